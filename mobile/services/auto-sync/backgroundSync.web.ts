import type * as phone from './backgroundSync';

/** A browser syncs only while its tab is open. */
export const setBackgroundSync: typeof phone.setBackgroundSync = async () => {};
