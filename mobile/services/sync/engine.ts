import type { Profile } from '@lead-capture/core';
import { StorageFullError, type LocalStore } from '../database';
import { readNextWait } from '../database/queue';
import { createBatchSizes } from './batchSize';
import { CHECK_INTERVAL } from './changes';
import { isRefusal, type Http } from './http';
import { runRound } from './runRound';

interface SyncEngineOptions {
  store: LocalStore;
  http: Http;
  /** Called after each check with the user's role, branding and colleagues. */
  onProfile?: (profile: Profile) => unknown;
  /** Called whenever something has gone up or come down. */
  onProgress?: () => void;
  /** Whether a download would still leave room for captures. */
  hasRoom?: () => Promise<boolean>;
}

export interface SyncOutcome {
  /** `unreachable` also covers a failing server. */
  kind: 'done' | 'unreachable' | 'deviceFull' | 'signedOut' | 'removed' | 'forbidden';
  /** For the user; empty when done. */
  message: string;
}

export interface SyncEngine {
  /**
   * Runs a round, after the one in hand if there is one. `force` abandons that one instead, sends items that
   * are not due, and tries a full device again. Callers share the outcome of the last round.
   * Never call it offline: a request that fails uses an attempt of each item in it that was due.
   */
  sync(options?: { force?: boolean }): Promise<SyncOutcome>;
  /** Milliseconds from the end of the last round until the next should start. */
  restAfterRound(): number;
  /** Abandons the request in hand, and resolves once the store can be closed. */
  stop(): Promise<void>;
}

const FIRST_RETRY = 5000;

function toOutcome(errors: unknown[]): SyncOutcome {
  if (errors.length === 0) return { kind: 'done', message: '' };
  const ending = errors.find((error) => isRefusal(error, 401));
  if (ending) return { kind: ending.code === 'removed' ? 'removed' : 'signedOut', message: ending.message };
  if (errors.some((error) => error instanceof StorageFullError))
    return { kind: 'deviceFull', message: 'Downloading has stopped. Free some space, then tap Sync now.' };
  const [error] = errors;
  const message = error instanceof Error ? error.message : String(error);
  return { kind: isRefusal(error, 403) ? 'forbidden' : 'unreachable', message };
}

/** Does not rely on `http` to notice the signal. */
const abandonable =
  (http: Http, signal: AbortSignal): Http =>
  (request) =>
    new Promise((resolve, reject) => {
      const abandon = () => reject(new Error('The request was abandoned.'));
      if (signal.aborted) return abandon();
      signal.addEventListener('abort', abandon);
      http({ ...request, signal })
        .then(resolve, reject)
        .finally(() => signal.removeEventListener('abort', abandon));
    });

export function createSyncEngine({
  store,
  http,
  onProfile = () => {},
  onProgress = () => {},
  hasRoom = async () => true,
}: SyncEngineOptions): SyncEngine {
  const sizes = createBatchSizes(store.now);
  let abandoner = new AbortController();
  let running: Promise<SyncOutcome> | undefined;
  let wanted: { force: boolean } | undefined;
  let stopped = false;
  let isFull = false;
  let failedRounds = 0;
  let rest = CHECK_INTERVAL;

  async function runOne(force: boolean): Promise<SyncOutcome> {
    if (!stopped) abandoner = new AbortController();
    const { signal } = abandoner;
    isFull &&= !force;
    const errors = await runRound({
      store,
      http: abandonable(http, signal),
      signal,
      sizes,
      onProfile,
      onProgress() {
        failedRounds = 0;
        onProgress();
      },
      hasRoom: async () => !isFull && (await hasRoom()),
      sendsEarly: force,
      deferredIds: [],
    }).catch((error: unknown) => [error]);
    const outcome = toOutcome(errors);
    isFull ||= outcome.kind === 'deviceFull';
    if (!signal.aborted) failedRounds = errors.length > 0 ? failedRounds + 1 : 0;
    const nextWait = await readNextWait(store, store.now()).catch(() => Infinity);
    rest = Math.min(nextWait, failedRounds === 1 ? FIRST_RETRY : CHECK_INTERVAL);
    return outcome;
  }

  async function runWhileWanted(): Promise<SyncOutcome> {
    const force = Boolean(wanted?.force);
    wanted = undefined;
    const outcome = await runOne(force);
    if (wanted) return runWhileWanted();
    running = undefined;
    return outcome;
  }

  return {
    sync({ force = false } = {}) {
      wanted = { force: force || Boolean(wanted?.force) };
      if (force) abandoner.abort();
      return (running ??= runWhileWanted());
    },
    restAfterRound: () => rest,
    async stop() {
      stopped = true;
      abandoner.abort();
      await running;
    },
  };
}
