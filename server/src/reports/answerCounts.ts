import { allQualifiers, hasOptions, type Dashboard, type TradeEvent } from '@lead-capture/core';
import { sql } from 'kysely';
import { isPostgres } from '../database/columns';
import type { Db } from '../database/schema';
import { countedLeads } from './countedLeads';

const BLOCK_VERSIONS = 1000;

const talliesByEvent = new Map<string, Map<string, Tally>>();

/** Selects a lead's answers to these questions as one JSON list, with null for each that it left out. */
function answersTo(db: Db, ids: string[]) {
  if (isPostgres(db)) {
    const names = ids.map((id) => sql.id(id));
    return sql<string>`(select json_build_array(${sql.join(names)})::text
      from json_to_record(answers::json) as given(${sql.join(names.map((name) => sql`${name} json`))}))`;
  }
  // Given one path alone, SQLite would not make a list.
  const paths = [...ids, 'none'].map((id) => sql.lit(`$."${id}"`));
  return sql<string>`json_extract(answers, ${sql.join(paths)})`;
}

/** For each question: the leads that chose anything, and those that chose each option. */
type Tally = { answered: number; counts: Map<string, number> }[];

const addTo = (counts: Map<string, number>, option: string, count: number) =>
  counts.set(option, (counts.get(option) ?? 0) + count);

async function tallyBlock(db: Db, eventId: string, ids: string[], block: number): Promise<Tally> {
  const combinations = await countedLeads(db)
    .select(({ fn }) => [answersTo(db, ids).as('chosen'), fn.countAll<number>().as('count')])
    .where('eventId', '=', eventId)
    .where((row) => row.between('version', block * BLOCK_VERSIONS, (block + 1) * BLOCK_VERSIONS - 1))
    .groupBy('chosen')
    .execute();
  const tally: Tally = ids.map(() => ({ answered: 0, counts: new Map() }));
  for (const { chosen, count } of combinations) {
    const answers = JSON.parse(chosen) as (string[] | null)[];
    tally.forEach((question, place) => {
      const options = answers[place] ?? [];
      if (options.length > 0) question.answered += count;
      for (const option of options) addTo(question.counts, option, count);
    });
  }
  return tally;
}

/**
 * Reading every lead's answers at each refresh is slow, so tallies are remembered by block of versions. Any change
 * gives a lead a new, higher version. A block with the same size and last version therefore holds the same leads.
 */
async function talliesOf(db: Db, eventId: string, ids: string[]): Promise<Tally[]> {
  const blocks = await db
    .selectFrom('leads')
    .select(({ fn }) => [
      sql<number>`version / ${sql.lit(BLOCK_VERSIONS)}`.as('block'),
      fn.countAll<number>().as('size'),
      fn.max('version').as('last'),
    ])
    .where('eventId', '=', eventId)
    .groupBy('block')
    .execute();
  const tallies = new Map<string, Tally>();
  for (const { block, size, last } of blocks) {
    const key = [size, last, ...ids].join();
    tallies.set(key, talliesByEvent.get(eventId)?.get(key) ?? (await tallyBlock(db, eventId, ids, block)));
  }
  talliesByEvent.set(eventId, tallies);
  return [...tallies.values()];
}

/** Removed questions and options are listed only while a lead holds them. */
export async function answerCounts(db: Db, event: TradeEvent): Promise<Dashboard['questions']> {
  const questions = allQualifiers(event).filter(({ type }) => hasOptions(type));
  if (questions.length === 0) return [];
  const tallies = await talliesOf(
    db,
    event.id,
    questions.map(({ id }) => id),
  );
  return questions
    .map(({ id, label, options }, place) => {
      const counts = new Map(options.map((option) => [option, 0]));
      const parts = tallies.flatMap((tally) => tally[place] ?? []);
      for (const part of parts) for (const [option, count] of part.counts) addTo(counts, option, count);
      return {
        id,
        label,
        removed: !event.qualifiers.some((asked) => asked.id === id),
        answered: parts.reduce((sum, { answered }) => sum + answered, 0),
        options: [...counts].map(([name, count]) => ({ name, count })),
      };
    })
    .filter(({ removed, answered }) => !removed || answered > 0);
}
