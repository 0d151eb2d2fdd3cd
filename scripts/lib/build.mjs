// Everything here reports on stderr, since `npm pack` runs it and its stdout is data.
import { existsSync } from 'node:fs';
import { rm, writeFile } from 'node:fs/promises';

import { build } from 'esbuild';

import { inRoot, RELAY_BUILD, ROOT, WEB_BUILD } from '../../bin/lib/paths.mjs';
import { fingerprint, isStamped } from './fingerprint.mjs';
import { startExpo, startTool } from './tools.mjs';

const WEB_STAMP = inRoot('build', 'web.stamp');
export const WEB_INPUTS = [
  ...['app', 'assets', 'components', 'constants', 'content', 'core', 'dev', 'hooks', 'packages'],
  ...['public', 'services', 'app.config.ts', 'babel.config.js', 'metro.config.js'],
  ...['package-lock.json', 'tsconfig.json'],
];
const TO_STDERR = ['ignore', 2, 2];

/** For Metro. The word table has had its one try by then, or must not be downloaded at all. */
export const WITH_STAND_INS = { LEAPWRIGHT_STAND_INS: '1', WORD_VECTORS_DIR: 'none' };

/** The relay and its libraries as one file, which needs nothing but Node. */
export const buildRelay = (options) =>
  build({
    absWorkingDir: ROOT,
    entryPoints: ['apps/api/src/server.ts'],
    outfile: RELAY_BUILD,
    bundle: true,
    platform: 'node',
    target: 'node20',
    ...options,
  });

/** The app works without the table, and the script says why if it cannot be made. */
export async function makeWordTable() {
  if (existsSync(inRoot('assets', 'word-table.txt'))) return;
  await startTool('tsx', ['scripts/word-vectors/main.ts'], { stdio: TO_STDERR }).ended;
}

/** A production-mode web export with the stand-ins, unless the last one had the same inputs. */
export async function buildWeb() {
  const publicSettings = Object.entries(process.env).filter(
    ([name]) => name.startsWith('EXPO_PUBLIC_') && name !== 'EXPO_PUBLIC_RELAY_URL',
  );
  const stamp = JSON.stringify([fingerprint(ROOT, WEB_INPUTS), publicSettings.sort()]);
  if (existsSync(WEB_BUILD) && isStamped(WEB_STAMP, stamp)) return;

  console.error('Building the web app. The first build takes a minute or two.');
  await rm(WEB_STAMP, { force: true });
  const expo = startExpo(['export', '--platform', 'web', '--output-dir', WEB_BUILD], {
    // With no relay address built in, the app asks its own origin.
    env: { ...WITH_STAND_INS, EXPO_NO_DOTENV: '1', EXPO_PUBLIC_RELAY_URL: undefined },
    stdio: ['ignore', 'ignore', 'inherit'],
  });
  if ((await expo.ended) !== 0) throw new Error('The web build failed. The lines above say why.');
  await writeFile(WEB_STAMP, stamp);
}
