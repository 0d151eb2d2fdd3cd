import { copyFileSync, existsSync, readFileSync, renameSync, writeFileSync } from 'node:fs';

import { runCommand } from '../bin/lib/command.mjs';
import { inRoot } from '../bin/lib/paths.mjs';
import { ensureDependencies } from './lib/install.mjs';

const MANIFEST = inRoot('package.json');
const WHOLE_MANIFEST = inRoot('build', 'package.json.whole');
const COMMAND_LIBRARIES = ['cli-progress', 'http-proxy-3', 'serve-static'];

const event = process.env.npm_lifecycle_event;
const isPacking = ['pack', 'publish'].includes(process.env.npm_command);

/**
 * "prepare" is the only script that npm runs both for a pack and for an install from git. It also
 * runs after installing this folder's own dependencies, when there is nothing to build yet.
 */
const followsOwnInstall = event === 'prepare' && !process.env.npm_package_resolved && !isPacking;

/** A tarball holds the app ready built, so installing it need not fetch Expo. */
function trimManifest() {
  const manifest = JSON.parse(readFileSync(MANIFEST, 'utf8'));
  const needed = COMMAND_LIBRARIES.map((name) => [name, manifest.dependencies[name]]);
  const trimmed = { ...manifest, dependencies: Object.fromEntries(needed) };
  copyFileSync(MANIFEST, WHOLE_MANIFEST);
  writeFileSync(MANIFEST, JSON.stringify(trimmed, null, 2));
}

await runCommand(async () => {
  if (event === 'postpack' && existsSync(WHOLE_MANIFEST)) renameSync(WHOLE_MANIFEST, MANIFEST);
  if (event === 'postpack' || followsOwnInstall) return;
  await ensureDependencies();
  const { buildRelay, buildWeb, makeWordTable } = await import('./lib/build.mjs');
  await makeWordTable();
  await Promise.all([buildRelay(), buildWeb()]);
  if (isPacking) trimManifest();
});
