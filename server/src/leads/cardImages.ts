import { loadRights } from '../auth/formerRoles';
import type { Caller } from '../auth/sessions';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { visibleEvents } from '../events/queries';
import { badRequest, forbidden, notFound } from '../http/errors';
import { writeLeads } from './leadWrite';

const JPEG_START = Buffer.from([0xff, 0xd8, 0xff]);

const leadsWithPhotos = (db: Db, ids: string[]) =>
  db.selectFrom('leadPhotos').innerJoin('leads', 'leads.id', 'leadId').where('imageId', 'in', ids);

// Without the organisation in the query, both databases take the index on the photo.
async function leadsAwaiting(db: Db, caller: Caller, ids: string[]) {
  const { adminUntil, captureUntil } = await loadRights(db, caller);
  if (captureUntil === -Infinity) throw forbidden('Viewers cannot change leads.');
  const everAssigned = db.selectFrom('eventStaff').select('eventId').where('userId', '=', caller.id);
  const leads = await leadsWithPhotos(db, ids)
    .select(['leadId', 'orgId', 'imageId'])
    .where('imageId', 'not in', db.selectFrom('cardImages').select('id').where('id', 'in', ids))
    .$if(adminUntil === -Infinity, (query) => query.where('eventId', 'in', everAssigned))
    .execute();
  return leads.filter((lead) => lead.orgId === caller.orgId);
}

/** Those of `ids` that the server lacks, and that a lead has in an event which the caller has or had. */
export async function wantedCardImages(db: Db, caller: Caller, ids: string[]): Promise<string[]> {
  const wanted = new Set((await leadsAwaiting(db, caller, ids)).map((lead) => lead.imageId));
  return ids.filter((id) => wanted.has(id));
}

/** Stores a wanted photo and ignores any other, so a photo is never replaced and a repeat does no harm. */
export async function storeCardImage(context: ServerContext, caller: Caller, id: string, jpeg: Buffer) {
  if (!jpeg.subarray(0, JPEG_START.length).equals(JPEG_START)) throw badRequest('The photo is not a JPEG.');
  await writeLeads(context, caller.orgId, async ({ db, orgId, load, store }) => {
    const leadIds = (await leadsAwaiting(db, caller, [id])).map((lead) => lead.leadId);
    if (leadIds.length === 0) return;
    await db.insertInto('cardImages').values({ id, orgId, jpeg }).execute();
    // A new version tells other devices that the photo has come, and makes its loss in a restore noticeable.
    await store(await load(leadIds));
  });
}

/** For those who may see a lead that has it. */
export async function readCardImage(db: Db, caller: Caller, id: string): Promise<Buffer> {
  let leads = leadsWithPhotos(db, [id])
    .select('leadId')
    .where('mergedInto', 'is', null)
    .where('deleted', '=', 0)
    .where('eventId', 'in', visibleEvents(db, caller).select('events.id'));
  if (caller.role !== 'admin') {
    leads = leads.where((row) => row.or([row('draft', '=', 0), row('capturedBy', '=', caller.id)]));
  }
  const image = await db
    .selectFrom('cardImages')
    .select('jpeg')
    .where('id', '=', id)
    .where('orgId', '=', caller.orgId)
    .where((row) => row.exists(leads))
    .executeTakeFirst();
  if (!image) throw notFound('photo');
  return image.jpeg;
}

export async function removeUnusedCardImages(db: Db): Promise<void> {
  await db
    .deleteFrom('cardImages')
    .where('id', 'not in', db.selectFrom('leadPhotos').select('imageId'))
    .execute();
}
