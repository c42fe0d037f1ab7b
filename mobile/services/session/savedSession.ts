import { profileSchema } from '@lead-capture/core';
import { z } from 'zod';
import { plainStorage, secretStorage } from '@/services/device/storage';
import type { KeyValueStorage } from '@/services/device/storage.types';
import { credentialsSchema, unsentEntrySchema } from '@/stores/session';

function savedValue<Value>(storage: KeyValueStorage, name: string, schema: z.ZodType<Value>) {
  const key = `lead-capture.${name}`;
  return {
    read: async () => schema.safeParse(JSON.parse((await storage.getItem(key)) ?? 'null')).data,
    write: (value: Value) => storage.setItem(key, JSON.stringify(value)),
    clear: () => storage.removeItem(key),
  };
}

/** A user who left unsent captures on this device. */
const keptAccountSchema = z.object({ serverUrl: z.string(), email: z.string() });
export type KeptAccount = z.infer<typeof keptAccountSchema>;

export const saved = {
  credentials: savedValue(secretStorage, 'credentials', credentialsSchema),
  profile: savedValue(plainStorage, 'profile', profileSchema),
  logo: savedValue(plainStorage, 'logo', z.object({ path: z.string(), dataUri: z.string() })),
  serverUrl: savedValue(plainStorage, 'server', z.string()),
  keptAccounts: savedValue(plainStorage, 'kept', z.array(keptAccountSchema)),
  unsentWork: (userId: string) => savedValue(plainStorage, `unsent.${userId}`, z.array(unsentEntrySchema)),
  lostWork: (userId: string) => savedValue(plainStorage, `lost.${userId}`, z.array(unsentEntrySchema)),
};
