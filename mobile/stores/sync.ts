import { create } from 'zustand';

export interface SyncRunState {
  /** The device has no network at all. */
  offline: boolean;
  syncing: boolean;
  /** Why the last round did not get through, although there was a network. */
  problem: { kind: string; message: string } | null;
  /** No round has got through since the device was last offline or had a problem. */
  behind: boolean;
}

/** Changed only by services/auto-sync. Screens read it through `useSync`. */
export const useSyncStore = create<SyncRunState>(() => ({
  offline: false,
  syncing: false,
  problem: null,
  behind: false,
}));
