import type { Caller } from '../auth/sessions';
import type { ServerContext } from '../context';
import { Refusal } from '../http/errors';
import { changeOrganisation } from '../settings/changeOrganisation';
import { requireVisibleEvent } from './queries';

const TABLES_OF_A_DRAFT = ['eventStaff', 'attendees', 'attendeeKeys'] as const;

/** A draft has taken no leads, so nobody's captures go with it. */
export function deleteDraftEvent(context: ServerContext, caller: Caller, id: string): Promise<void> {
  return changeOrganisation(context, caller.orgId, async (db) => {
    const { state } = await requireVisibleEvent(db, caller, id);
    if (state !== 'draft')
      throw new Refusal(409, 'wrong_state', 'This event is no longer a draft, so it cannot be deleted.');
    for (const table of TABLES_OF_A_DRAFT) await db.deleteFrom(table).where('eventId', '=', id).execute();
    await db.deleteFrom('events').where('id', '=', id).execute();
  });
}
