import { pullReplySchema, splitLines, SYNC_LIMITS, type PullReply } from '@lead-capture/core';
import { JSON_LIST, type SqlWriter } from '../database';
import { exchange, readReply } from './http';
import { readLines, storeIncoming, toIncoming, type IncomingLead } from './incoming';
import { ahead, noteReply, type Round } from './round';

/** Its leads are still `lines` of text, so the next page can be asked for before they are read. */
type Page = PullReply & { lines: string[] };

interface Position {
  eventIds: string[];
  cursor: string | null;
}

/** Events that are equally far along are pulled together. A newly assigned one starts from the beginning. */
async function readPositions(round: Round): Promise<Position[]> {
  const rows = await round.store.all<{ cursor: string | null; ids: string }>(
    `SELECT cursor, json_group_array(id) AS ids FROM (
       SELECT id, cursor, (row_number() OVER (PARTITION BY cursor) - 1) / ${SYNC_LIMITS.pullEvents} AS part
       FROM events WHERE assigned = 1
     ) GROUP BY cursor, part ORDER BY cursor IS NULL`,
  );
  const positions = rows.map(({ cursor, ids }) => ({ cursor, eventIds: JSON.parse(ids) as string[] }));
  // Even with no events, a pull checks the server's history and its clock.
  return positions.length > 0 ? positions : [{ cursor: null, eventIds: [] }];
}

async function getPage({ http }: Round, path: string): Promise<Page> {
  const { rest, lines } = splitLines(await exchange(http, { method: 'GET', path }));
  return { ...readReply(rest, pullReplySchema), lines };
}

function fetchPage(round: Round, { eventIds, cursor }: Position): Promise<Page> {
  const { checkpoint } = round.meta;
  const query = [
    `events=${eventIds.join()}`,
    `limit=${round.pullSize.value}`,
    ...(cursor ? [`since=${cursor}`] : []),
    ...(checkpoint ? [`checkpoint=${checkpoint}`] : []),
  ];
  return ahead(round.pullSize.adaptTo(getPage(round, `/sync/pull?${query.join('&')}`)));
}

/** The write of one page. A step also counts as reached if the write ends without it. */
type PageWrite = Record<'inserting' | 'committing' | 'ended', Promise<void>>;

/** SQLite's thread has two long steps for the page before, so half of this page is read during each. */
async function readPage(
  { store }: Round,
  { leads, lines }: Page,
  before?: PageWrite,
): Promise<IncomingLead[]> {
  const half = Math.ceil(lines.length / 2);
  await before?.inserting;
  const front = readLines(store.userId, lines.slice(0, half));
  await before?.committing;
  const back = readLines(store.userId, lines.slice(half));
  return [...leads.map((lead) => toIncoming(store.userId, lead)), ...front, ...back];
}

function writePage(
  { store }: Round,
  leads: IncomingLead[],
  advance: (db: SqlWriter) => Promise<void>,
): PageWrite {
  let onInserting: () => void;
  let onCommitting: () => void;
  const inserting = new Promise<void>((resolve) => (onInserting = resolve));
  const committing = new Promise<void>((resolve) => (onCommitting = resolve));
  const ended = store.write(
    async (db) => {
      await advance(db);
      await storeIncoming(db, leads, onInserting);
    },
    leads.length > 0 ? 'sync' : null,
    () => onCommitting(),
  );
  const reached = (step: Promise<void>) => ahead(Promise.race([step, ended]));
  return { inserting: reached(inserting), committing: reached(committing), ended };
}

/** Each page commits with its cursor. While it is written the next is read, and the one after that is on its way. */
async function pullFrom(round: Round, position: Position, shouldPause: () => boolean): Promise<boolean> {
  let { cursor } = position;
  let fetching = fetchPage(round, position);
  let write: PageWrite | undefined;
  try {
    for (;;) {
      const page = await fetching;
      const storeNote = noteReply(round, page);
      const goesOn = page.more && !shouldPause();
      if (goesOn) fetching = fetchPage(round, page);
      const move = [page.cursor, cursor, JSON.stringify(page.eventIds)];
      cursor = page.cursor;

      const leads = await readPage(round, page, write);
      await write?.ended;
      write = writePage(round, leads, async (db) => {
        await storeNote(db);
        // A cursor that was reset in the meantime stays reset.
        await db.run(`UPDATE events SET cursor = ? WHERE cursor IS ? AND id IN ${JSON_LIST}`, move);
      });
      if (!goesOn) return !page.more;
    }
  } finally {
    await write?.ended;
  }
}

/** False if it paused before the end. */
export async function pullLeads(round: Round, shouldPause: () => boolean): Promise<boolean> {
  for (const position of await readPositions(round)) {
    if (!(await pullFrom(round, position, shouldPause))) return false;
  }
  return true;
}
