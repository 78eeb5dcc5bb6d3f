#!/usr/bin/env node
import { readFileSync } from 'node:fs';
import { backup } from './commands/backup.js';
import { moveTo } from './commands/moveTo.js';
import { serve } from './commands/serve.js';
import { createLog } from './log.js';
import { SettingError } from './settings.js';

const HELP = `Usage:
  goal-workspace               Run the server.
  goal-workspace backup FILE   Copy the SQLite database to a new file. The server may be running.
  goal-workspace move-to URL   Copy the SQLite database into an empty PostgreSQL. Stop the server first.
  goal-workspace --version
  goal-workspace --help

Settings are environment variables, such as PORT, DATA_DIR and DATABASE_URL. docs/hosting.md lists them.`;

/** Longer than a stop takes, unless a database or the log's reader has stalled. */
const EXIT_WITHIN_MS = 10_000;

const log = createLog(process.stdout);

async function serveUntilStopped() {
  await serve(log);
  for (const signal of ['SIGTERM', 'SIGINT'])
    process.once(signal, () => setTimeout(() => process.exit(1), EXIT_WITHIN_MS).unref());
}

/** @param {string[]} args */
async function run(args) {
  const [command, value] = args;
  if (args.length === 0) return serveUntilStopped();
  if (args.includes('--help') || args.includes('-h')) return log(HELP);
  if (command === '--version')
    return log(JSON.parse(readFileSync(new URL('../package.json', import.meta.url), 'utf8')).version);
  if (args.length === 2 && command === 'backup') return backup(value, log);
  if (args.length === 2 && command === 'move-to') return moveTo(value, log);
  console.error(HELP);
  process.exitCode = 2;
}

process.umask(0o077);
run(process.argv.slice(2)).catch((error) => {
  console.error(error instanceof SettingError ? error.message : error);
  process.exit(1);
});
