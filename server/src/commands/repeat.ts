import type { FastifyBaseLogger } from 'fastify';

/** Runs `job` now and then at intervals. The result stops that, after the run in hand. */
export function repeat(
  what: string,
  everyMs: number,
  log: FastifyBaseLogger,
  job: () => Promise<unknown>,
): () => Promise<unknown> {
  const run = () => job().catch((error: Error) => log.error({ stack: error.stack }, `${what} failed`));
  let inHand = run();
  const timer = setInterval(() => (inHand = inHand.then(run)), everyMs);
  return () => {
    clearInterval(timer);
    return inHand;
  };
}
