import { existsSync } from 'node:fs';
import { accountEmailSchema, readPastedPeople } from '@lead-capture/core';
import type { Config } from '../config';
import { openDatabase } from '../database/open';
import { sqliteFile } from '../dataDirectory';
import { makeAdmin } from '../settings/users';
import { attempt } from './failure';

export async function restoreAdmin(config: Config, address = ''): Promise<void> {
  const [person] = readPastedPeople(accountEmailSchema.safeParse(address).data ?? '').people;
  if (!person) throw new Error('Name the admin by email address: lead-capture admin name@company.com');
  await attempt('make an admin', async () => {
    const file = sqliteFile(config);
    if (!config.databaseUrl && !existsSync(file))
      throw new Error(`there is no database at ${file}. Check DATA_DIR`);
    const db = await openDatabase(config.databaseUrl ?? file);
    await makeAdmin({ db, now: Date.now }, person).finally(() => db.destroy());
  });
  console.log(`${person.email} is an admin, and can sign in with a code now.`);
}
