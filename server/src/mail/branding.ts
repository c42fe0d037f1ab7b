import { needsDarkGround, type Organisation } from '@lead-capture/core';
import { LRUCache } from 'lru-cache';
import { loadOrganisation } from '../auth/profile';
import type { Db } from '../database/schema';

/** A small file can unpack to more than the server's memory. */
const MAX_PIXELS = 4_000_000;

export type Branding = Organisation & { logoOnDark: boolean };

/** By file, which never changes. */
const looks = new LRUCache<string, boolean>({ max: 100 });

async function isWhiteLogo(db: Db, fileId: string): Promise<boolean> {
  const parts = await db
    .selectFrom('fileParts')
    .innerJoin('files', 'files.id', 'fileParts.fileId')
    .select('bytes')
    .where((row) => row.and({ fileId, contentType: 'image/png' }))
    .orderBy('start')
    .execute();
  const png = Buffer.concat(parts.map(({ bytes }) => bytes));
  try {
    return (
      png.readUInt32BE(16) * png.readUInt32BE(20) <= MAX_PIXELS && needsDarkGround(new Uint8Array(png).buffer)
    );
  } catch {
    // Another format, or a damaged file, which must stop no email.
    return false;
  }
}

export async function loadBranding(db: Db, orgId: string): Promise<Branding> {
  const organisation = await loadOrganisation(db, orgId);
  const fileId = organisation.logoUrl?.split('/').at(-1);
  if (!fileId) return { ...organisation, logoOnDark: false };
  const logoOnDark = looks.get(fileId) ?? (await isWhiteLogo(db, fileId));
  looks.set(fileId, logoOnDark);
  return { ...organisation, logoOnDark };
}
