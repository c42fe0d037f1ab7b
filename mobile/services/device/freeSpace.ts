import { Paths } from 'expo-file-system';

/** In bytes. */
export const readFreeSpace = async (): Promise<number> => Paths.availableDiskSpace ?? Infinity;
