import { allQualifiers, hasOptions, type Dashboard, type TradeEvent } from '@lead-capture/core';
import { sql } from 'kysely';
import { isPostgres } from '../database/columns';
import type { Db } from '../database/schema';
import { countedLeads } from './countedLeads';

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

/** Removed questions and options are listed only while a lead holds them. */
export async function answerCounts(db: Db, event: TradeEvent): Promise<Dashboard['questions']> {
  const questions = allQualifiers(event)
    .filter(({ type }) => hasOptions(type))
    .map((question) => ({
      ...question,
      answered: 0,
      counts: new Map(question.options.map((option) => [option, 0])),
    }));
  if (questions.length === 0) return [];
  const ids = questions.map(({ id }) => id);
  const combinations = await countedLeads(db)
    .select(({ fn }) => [answersTo(db, ids).as('chosen'), fn.countAll<number>().as('count')])
    .where('eventId', '=', event.id)
    .groupBy('chosen')
    .execute();
  for (const { chosen, count } of combinations) {
    const answers = JSON.parse(chosen) as (string[] | null)[];
    questions.forEach((question, place) => {
      const options = answers[place] ?? [];
      if (options.length > 0) question.answered += count;
      for (const option of options) question.counts.set(option, (question.counts.get(option) ?? 0) + count);
    });
  }
  return questions
    .map(({ id, label, answered, counts }) => ({
      id,
      label,
      removed: !event.qualifiers.some((asked) => asked.id === id),
      answered,
      options: [...counts].map(([name, count]) => ({ name, count })),
    }))
    .filter(({ removed, answered }) => !removed || answered > 0);
}
