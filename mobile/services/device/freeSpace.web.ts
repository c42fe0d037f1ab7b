import type * as phone from './freeSpace';

export const readFreeSpace: typeof phone.readFreeSpace = async () => {
  const { quota = Infinity, usage = 0 } = await navigator.storage.estimate();
  return quota - usage;
};
