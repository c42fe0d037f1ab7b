import type { AddressInfo } from 'node:net';
import type { FastifyInstance } from 'fastify';
import type { ServerContext } from '../context';
import { startFollowUpWorkers } from '../follow-up/workers';
import { eraseRetiredLeads } from '../leads/erasure';
import { beat } from '../restore/heartbeat';
import { eraseAbandonedUploads } from '../sync/photoPieces';
import { attempt } from './failure';
import { repeat } from './repeat';
import { stopRequest } from './stopRequest';

// A phone on a dead link could hold its request open for minutes. It sends again what was not acknowledged.
const GRACE_MS = 5000;

// Most hosts kill a process 30 seconds after asking it to stop.
const LAST_CALL_MS = 20_000;

const LOCAL_HOSTS = ['127.0.0.1', '::1', '0.0.0.0', '::'];

async function bind(app: FastifyInstance, { host, port }: ServerContext['config']): Promise<string> {
  await attempt(`listen on ${host}, port ${port}`, () =>
    app.listen({ host, port }).catch((error: NodeJS.ErrnoException) => {
      throw error.code === 'EADDRINUSE' ? new Error('the port is in use. Set PORT to another') : error;
    }),
  );
  // Passkeys need a name, not a number.
  const name = LOCAL_HOSTS.includes(host) ? 'localhost' : host.includes(':') ? `[${host}]` : host;
  return `http://${name}:${(app.server.address() as AddressInfo).port}`;
}

function giveUp({ announce }: ServerContext): void {
  announce('Stopped, though the database, the mail server or a CRM had not answered.');
  process.exit(1);
}

/** Serves until SIGTERM or SIGINT, then finishes the work in hand. `onListening` gets the local address. */
export async function listenUntilStopped(
  app: FastifyInstance,
  context: ServerContext,
  onListening: (address: string) => Promise<void>,
): Promise<void> {
  const stopSignal = stopRequest();
  await onListening(await bind(app, context.config));
  const stopWorkers = startFollowUpWorkers(context, app.log);
  const stopErasing = repeat('erasing deleted leads', 3_600_000, app.log, async () => {
    await eraseRetiredLeads(context);
    await eraseAbandonedUploads(context);
  });
  const stopBeating = repeat('the heartbeat', 60_000, app.log, () => beat(context));
  await stopSignal;
  setTimeout(() => app.server.closeAllConnections(), GRACE_MS).unref();
  setTimeout(giveUp, LAST_CALL_MS, context).unref();
  await Promise.all([app.close(), stopWorkers(), stopErasing(), stopBeating()]);
  await context.db.destroy();
  context.announce('Stopped.');
}
