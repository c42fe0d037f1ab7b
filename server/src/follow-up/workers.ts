import { performance } from 'node:perf_hooks';
import { setTimeout as sleep } from 'node:timers/promises';
import type { FastifyBaseLogger } from 'fastify';
import type { ServerContext } from '../context';
import { CrmPusher } from '../crm/crmPusher';
import { followNextEvent } from '../crm/eventPushes';
import { MailQueue } from '../mail/mailQueue';
import { sendNextAccountMail } from '../outbox/accountMail';

const POLL_MS = 500;
const LONGEST_GIVING_WAY_MS = 1000;

/** Waits until the process has had a moment with nothing to do, so that phones come before a backlog of follow-up. */
async function giveWay(): Promise<void> {
  const [start, { idle }] = [performance.now(), performance.eventLoopUtilization()];
  do await sleep(1);
  while (
    performance.eventLoopUtilization().idle - idle < 0.5 &&
    performance.now() - start < LONGEST_GIVING_WAY_MS
  );
}

/** Starts sending queued emails and CRM pushes. The result stops them, after the work in hand. */
export function startFollowUpWorkers(context: ServerContext, log: FastifyBaseLogger): () => Promise<void> {
  const stopping = new AbortController();
  const { signal } = stopping;
  // Database errors carry the row in their other properties.
  const report = (error: Error) => log.error({ stack: error.stack }, 'follow-up work failed');

  /** Repeats `step` for as long as it finds work. */
  async function drain(step: () => Promise<boolean>): Promise<void> {
    while (!signal.aborted && (await step().catch(report))) await giveWay();
  }

  async function poll(step: () => Promise<unknown>): Promise<void> {
    while (!signal.aborted) {
      await step().catch(report);
      await sleep(POLL_MS, undefined, { signal }).catch(() => {});
    }
  }

  // Each connection drains by itself, so that a slow CRM holds up no other.
  const pusher = new CrmPusher(context, signal);
  const draining = new Map<string, Promise<void>>();
  async function startPushing(): Promise<void> {
    for (const id of await pusher.findDueConnections()) {
      if (draining.has(id)) continue;
      draining.set(
        id,
        drain(() => pusher.pushNext(id)).finally(() => draining.delete(id)),
      );
    }
  }

  const mailQueue = new MailQueue(context);
  const loops = [
    poll(() => drain(() => mailQueue.sendNext())),
    poll(() => drain(() => sendNextAccountMail(context))),
    poll(() => drain(() => followNextEvent(context))),
    poll(startPushing),
  ];

  return async () => {
    stopping.abort();
    await Promise.all(loops);
    await mailQueue.settle().catch(report);
    await Promise.all(draining.values());
    context.mailSender?.close();
  };
}
