import { setTimeout as sleep } from 'node:timers/promises';
import type { FastifyInstance } from 'fastify';

const REFUSALS = {
  401: { code: 'signed_out', message: 'Sign in to continue.' },
  403: { code: 'forbidden', message: 'Your role does not allow this.' },
  409: { code: 'conflict', message: 'Someone else changed this first.' },
  500: { code: 'server_error', message: 'The server had a problem. Try again.' },
};

interface Faults {
  /** The requests that it applies to. By default, every call of a signed-in user. */
  path?: RegExp;
  delayMs?: number;
  /** Refuses without doing the work. */
  status?: keyof typeof REFUSALS;
  /** `drop` and `portal` come before the work; `loseReply` and `halfReply` after it. */
  failure?: 'drop' | 'portal' | 'loseReply' | 'halfReply';
  /** How many requests it hits before it turns itself off. */
  times?: number;
}

/** Turns the real server into the misbehaving one that tests need. Call it before the app is first used. */
export function addFaultSwitches(app: FastifyInstance) {
  let faults: Faults | undefined;
  const doomed = new WeakMap<object, Faults['failure']>();

  app.addHook('onRequest', async (request, reply) => {
    if (!faults || !(faults.path?.test(request.url) ?? request.headers.authorization)) return;
    const { delayMs, status, failure, times = Infinity } = faults;
    faults = times > 1 ? { ...faults, times: times - 1 } : undefined;
    if (delayMs) await sleep(delayMs);
    if (status) return reply.code(status).send(REFUSALS[status]);
    if (failure === 'portal')
      return reply.type('text/html').send('<h1>Hall Wi-Fi</h1><p>Accept the terms.</p>');
    if (failure === 'drop') return reply.hijack().raw.destroy();
    doomed.set(request, failure);
  });

  app.addHook('onSend', async (request, reply, payload) => {
    const failure = doomed.get(request);
    if (failure === 'loseReply') reply.raw.destroy();
    return failure === 'halfReply' && typeof payload === 'string'
      ? payload.slice(0, payload.length >> 1)
      : payload;
  });

  return {
    set: (switches: Faults) => void (faults = switches),
    clear: () => void (faults = undefined),
  };
}
