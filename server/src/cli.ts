#!/usr/bin/env node
import { existsSync } from 'node:fs';
import { resolve } from 'node:path';
import { parseArgs } from 'node:util';
import type { AppOptions } from './app';
import { HELP } from './commands/help';
import { readConfig } from './config';
import { version } from './version';

// The same path from server/src and from the packaged dist/server.
const webDirectory = resolve(import.meta.dirname, '../../dist/web');
const appOptions: AppOptions = {
  webDirectory: existsSync(webDirectory) ? webDirectory : undefined,
  logger: { level: 'warn', stream: process.stdout },
};
// A log file on a full disk loses its lines. With the logger's own writer it would hang the server.
process.stdout.on('error', () => {});

async function main(): Promise<void> {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    strict: false,
    options: { help: { type: 'boolean', short: 'h' }, version: { type: 'boolean', short: 'v' } },
  });
  const { help, version: wantsVersion, ...unknownOptions } = values;
  if (help) return console.log(HELP);
  if (wantsVersion) return console.log(version);

  const [command, ...operands] = positionals;
  const unknown =
    Object.keys(unknownOptions)[0] ?? operands[command === 'backup' || command === 'admin' ? 1 : 0];
  const refuse = (word: string) => new Error(`"${word}" is not a command or option. Try --help.`);
  if (unknown) throw refuse(unknown);

  const config = readConfig(process.env);
  switch (command) {
    case undefined:
      return (await import('./commands/serve')).serve(config, appOptions);
    case 'demo':
      return (await import('./commands/demo')).demo(config, appOptions);
    case 'backup':
      return (await import('./commands/backup')).backup(config, operands[0]);
    case 'admin':
      return (await import('./commands/restoreAdmin')).restoreAdmin(config, operands[0]);
    default:
      throw refuse(command);
  }
}

main().catch((error: Error) => {
  console.error(error.message);
  process.exit(1);
});
