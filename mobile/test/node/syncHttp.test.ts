import { once } from 'node:events';
import { createServer, type ServerResponse } from 'node:http';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { create } from 'axios';
import { expect, onTestFinished, test, vi } from 'vitest';
import { axiosHttp } from '@/services/api/axiosHttp';
import { STALL_LIMIT } from '@/services/api/untilStalled';
import { gzipBody } from '@/services/device/gzipBody.web';

/** A request whose reply the test writes piece by piece, while it moves the timers. */
async function startRequest() {
  const server = createServer().listen(0, '127.0.0.1');
  await once(server, 'listening');
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout', 'Date'] });
  onTestFinished(() => {
    vi.useRealTimers();
    server.closeAllConnections();
    server.close();
  });
  const client = create({ baseURL: `http://127.0.0.1:${server.address().port}`, proxy: false });
  const reply = axiosHttp(client, gzipBody, {})({ method: 'GET', path: '/' });
  const [, response] = (await once(server, 'request')) as [unknown, ServerResponse];
  async function writeAndWait(text: string, milliseconds: number) {
    await new Promise((resolve) => response.write(text, resolve));
    for (let turn = 0; turn < 20; turn++) await nextTurn();
    vi.advanceTimersByTime(milliseconds);
  }
  return { reply, response, writeAndWait };
}

test('a reply may take any time while it keeps coming', async () => {
  const { reply, response, writeAndWait } = await startRequest();
  for (let piece = 0; piece < 10; piece++) await writeAndWait('x', STALL_LIMIT - 1000);
  response.end();

  expect(await reply).toEqual({ status: 200, text: 'x'.repeat(10) });
});

test('a reply that stops halfway is given up', async () => {
  const { reply, writeAndWait } = await startRequest();
  const failure = expect(reply).rejects.toThrow();

  await writeAndWait('x', STALL_LIMIT + 1000);

  await failure;
});
