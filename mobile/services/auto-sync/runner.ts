import { AppState } from 'react-native';
import { httpFor } from '@/services/api/syncHttp';
import { readFreeSpace } from '@/services/device/freeSpace';
import { leaveAfterRemoval } from '@/services/session/lifecycle';
import { keepProfile } from '@/services/session/profile';
import { createSyncEngine, readSyncSummary, type SyncOutcome } from '@/services/sync';
import { useSessionStore, type Account } from '@/stores/session';
import { useSyncStore } from '@/stores/sync';
import { isOnline } from './network';

/** Downloads leave this many bytes free: a day of captures with their card photos. */
const ROOM_FOR_CAPTURES = 30 * 1024 * 1024;

export type Runner = ReturnType<typeof startRunner>;

/** Decides when one sign-in's engine runs: after a save, and when it has rested. */
export function startRunner({ credentials, store }: Account) {
  const engine = createSyncEngine({
    store,
    http: httpFor(credentials),
    // A device that cannot tell, as Safari before 17, downloads until a write fails.
    hasRoom: async () => (await readFreeSpace().catch(() => Infinity)) > ROOM_FOR_CAPTURES,
    onProgress: () => useSyncStore.setState({ problem: null }),
    // Not awaited: a slow logo must not hold up leads.
    onProfile: (profile) => void keepProfile(credentials, profile).catch(() => {}),
  });
  let timer: ReturnType<typeof setTimeout> | undefined;
  let stopped = false;

  function rest() {
    clearTimeout(timer);
    const poll = () => (AppState.currentState === 'background' ? rest() : sync());
    if (!stopped) timer = setTimeout(poll, engine.restAfterRound());
  }

  async function leaveIfHandedOver({ kind }: SyncOutcome) {
    if (useSessionStore.getState().account?.credentials.ended !== 'removed') return;
    const { nextTryIn, held } = await readSyncSummary(store);
    const handedOver = kind === 'removed' && nextTryIn === null && held === 0;
    if (handedOver || kind === 'signedOut') await leaveAfterRemoval(store);
  }

  /** Resolves to null, having used no attempt, when there is no network. */
  async function sync(force = false): Promise<SyncOutcome | null> {
    rest();
    if (!(await isOnline()) || stopped) return null;
    clearTimeout(timer);
    useSyncStore.setState({ syncing: true });
    const outcome = await engine.sync({ force });
    if (stopped) return null;
    const failed = outcome.kind !== 'done';
    useSyncStore.setState({ syncing: false, problem: failed ? outcome : null, behind: failed });
    rest();
    // If the store cannot be read, the next round still comes.
    await leaveIfHandedOver(outcome).catch(() => {});
    return outcome;
  }

  const unsubscribe = store.subscribe((origin) => origin === 'user' && void sync());
  void sync(true);

  return {
    sync,
    stop() {
      stopped = true;
      unsubscribe();
      clearTimeout(timer);
      useSyncStore.setState({ syncing: false, problem: null });
      void engine.stop();
    },
  };
}
