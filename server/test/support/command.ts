import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { resolve } from 'node:path';

type Settings = Record<string, string>;

const root = resolve(import.meta.dirname, '../../..');
const FROM_SOURCE = [process.execPath, '--import', 'tsx', 'server/src/cli.ts'];

function launch(args: string[], settings: Settings, [program = '', ...programArgs]: string[]) {
  // None of this machine's own settings may reach the server.
  const env = { PATH: process.env.PATH, NODE_ENV: 'production' as const, PORT: '0', ...settings };
  const child = spawn(program, [...programArgs, ...args], { cwd: root, env });
  let output = '';
  for (const stream of [child.stdout, child.stderr]) stream.on('data', (text) => (output += text));
  const ended = once(child, 'close').then(([code]) => ({ code: code as number | null, output }));

  async function printed(pattern: RegExp): Promise<RegExpMatchArray> {
    for (;;) {
      const match = output.match(pattern);
      if (match) return match;
      const next = await Promise.race([once(child.stdout, 'data'), ended]);
      if (!Array.isArray(next)) throw new Error(`The command ended with: ${output}`);
    }
  }
  return { child, ended, printed };
}

/** Runs `lead-capture` to its end. */
export const runCommand = (args: string[], settings: Settings = {}) =>
  launch(args, settings, FROM_SOURCE).ended;

/** Starts `lead-capture` as a process of its own on a free port, and waits until it listens. */
export async function startCommand(args: string[], settings: Settings, program = FROM_SOURCE) {
  const { child, ended, printed } = launch(args, settings, program);
  const [, url = ''] = await printed(/running at (\S+)\n/);
  return {
    url,
    pid: child.pid,
    printed,
    stop(signal: NodeJS.Signals = 'SIGTERM') {
      child.kill(signal);
      return ended;
    },
  };
}
