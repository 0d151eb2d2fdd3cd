import { parseArgs } from 'node:util';

import { loadSettingsFile, runCommand } from '../bin/lib/command.mjs';
import { choosePorts, readHost } from '../bin/lib/ports.mjs';
import { ensureDependencies } from './lib/install.mjs';

const USAGE = `Usage:
  npm start              Run the app for a browser, with its relay
  npm run dev            The same, reloading as you edit
  npm run phone          Also serve a phone on this network (as npm start -- --phone does)

Settings come from the environment or .env: see .env.example.`;

const FLAG = { type: 'boolean' };

await runCommand(async () => {
  const { watch, phone, help } = parseArgs({
    options: { watch: FLAG, phone: FLAG, help: FLAG },
  }).values;
  if (help) return console.log(USAGE);

  loadSettingsFile();
  const host = phone ? '0.0.0.0' : readHost();
  const ports = await choosePorts(host);
  await ensureDependencies();
  // Only now can anything from node_modules be imported.
  const { startInMode } = await import('./lib/start-modes.mjs');
  await startInMode((phone && 'phone') || (watch && 'watch') || 'exported', host, ports);
});
