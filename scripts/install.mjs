import { runCommand } from '../bin/lib/command.mjs';
import { ensureDependencies } from './lib/install.mjs';

// Runs ahead of the npm scripts that start with tsx, so that they work in a fresh clone.
await runCommand(ensureDependencies);
