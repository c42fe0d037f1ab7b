import { joinLines, stringifyWithList, type PullQuery, type PullReply } from '@lead-capture/core';
import type { Caller } from '../auth/sessions';
import type { ServerContext } from '../context';
import { visibleEvents } from '../events/queries';
import { requireHistory, serverRestored } from '../leads/checkpoints';
import { leadJson, parseLead } from '../leads/rows';
import { forDevices, fromCursor, GOES_AS_STORED, maySee, toCursor } from './visibility';

/** Ends a page of unusually long leads early. */
const PAGE_CHARACTERS = 2_000_000;

/** The reply as JSON text, since nearly all of its leads go out as the database wrote them. */
export async function pull({ db, now }: ServerContext, caller: Caller, query: PullQuery): Promise<string> {
  // Read first: everything up to this version has committed, whatever commits meanwhile.
  const { version, checkpoint } = await requireHistory(db, caller.orgId, query.checkpoint);
  const since = fromCursor(caller, query.since);
  if (since > version) throw serverRestored();

  const visibleIds = (await visibleEvents(db, caller).select('id').execute()).map((event) => event.id);
  const eventIds = visibleIds.filter((id) => query.events?.includes(id) ?? true);
  const leads = db
    .selectFrom('leads')
    .select(['version', leadJson(db), GOES_AS_STORED.as('goesAsStored')])
    .where('eventId', 'in', eventIds);
  const rows =
    eventIds.length === 0 || since === version
      ? []
      : await (eventIds.length > 1 ? leads.where('orgId', '=', caller.orgId) : leads)
          .where('version', '>', since)
          .where('version', '<=', version)
          .orderBy('version')
          .limit(query.limit + 1)
          .execute();

  let characters = 0;
  const page = rows.slice(0, query.limit).filter((row) => {
    const fits = characters < PAGE_CHARACTERS;
    characters += row.json.length;
    return fits;
  });
  const more = page.length < rows.length;
  const shown = page.flatMap((row) => {
    if (row.goesAsStored) return row.json;
    const lead = parseLead(row);
    return maySee(caller, lead) ? JSON.stringify(forDevices(lead)) : [];
  });
  const reply: Omit<PullReply, 'leads'> = {
    eventIds,
    cursor: toCursor(caller, more ? (page.at(-1)?.version ?? since) : version),
    more,
    checkpoint,
    serverTime: now(),
  };
  return stringifyWithList(reply, 'leads', joinLines(shown));
}
