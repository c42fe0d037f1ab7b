import type { TradeEvent } from '../event/event';
import { hasOptions, optionIdsOf, type Qualifier } from '../event/qualifier';
import type { Answers, Lead } from './lead';

/** An event's questions, with all that they once were. */
export type EventQuestions = Pick<
  TradeEvent,
  'qualifiers' | 'retiredQualifiers' | 'formerOptions' | 'questionsRevision'
>;

/** Every question that a lead of the event may have answered. */
export const allQualifiers = (event: Pick<TradeEvent, 'qualifiers' | 'retiredQualifiers'>) => [
  ...event.qualifiers,
  ...event.retiredQualifiers,
];

/** The option that went by `name` in that revision of the questions, as it is now or was when it was removed. */
export function findOption(
  event: EventQuestions,
  qualifier: Qualifier,
  name: string,
  revision = event.questionsRevision,
): { name: string; weight: number } | undefined {
  const ids = optionIdsOf(qualifier);
  const former = event.formerOptions?.filter(({ qualifierId }) => qualifierId === qualifier.id) ?? [];
  const namesakes = former.filter((option) => option.name === name);
  const id =
    namesakes.find(({ lastRevision }) => lastRevision >= revision)?.optionId ??
    ids[qualifier.options.indexOf(name)] ??
    namesakes.at(-1)?.optionId;
  const index = ids.findIndex((optionId) => optionId === id);
  if (index < 0) return former.findLast(({ optionId }) => optionId === id);
  return { name: qualifier.options[index] ?? name, weight: qualifier.weights[index] ?? 0 };
}

/** Answers given under an earlier revision of the questions, with the names that their options have now. */
export function renameAnswers(answers: Answers, revision: number, event: EventQuestions): Answers {
  if (!event.formerOptions) return answers;
  const renamed = { ...answers };
  for (const qualifier of allQualifiers(event).filter(({ type }) => hasOptions(type))) {
    const names = answers[qualifier.id]?.map(
      (name) => findOption(event, qualifier, name, revision || undefined)?.name ?? name,
    );
    if (names) renamed[qualifier.id] = [...new Set(names)];
  }
  return renamed;
}

export function withCurrentNames(lead: Lead, event: EventQuestions): Lead {
  const rename = (answers: Answers) => renameAnswers(answers, lead.questionsRevision, event);
  return {
    ...lead,
    answers: rename(lead.answers),
    timeline: lead.timeline.map((entry) => {
      const { merged } = entry;
      return merged
        ? { ...entry, merged: { ...merged, parts: rename(merged.parts), shared: rename(merged.shared) } }
        : entry;
    }),
    questionsRevision: event.questionsRevision,
  };
}

/**
 * The questions to show and check for a saved lead or draft, or with null for a new capture. A lead is held
 * to the questions that its form first showed, and still offers a removed option that it has chosen.
 */
export function questionsFor(
  lead: Pick<Lead, 'answers' | 'draft' | 'requiredIds'> | null,
  { qualifiers }: Pick<TradeEvent, 'qualifiers'>,
): Qualifier[] {
  if (!lead) return qualifiers;
  return qualifiers.map((qualifier) => {
    const { id, type, options } = qualifier;
    const answer = lead.answers[id] ?? [];
    const wasAsked = (lead.requiredIds?.includes(id) ?? true) && (lead.draft || answer.length > 0);
    return {
      ...qualifier,
      required: qualifier.required && wasAsked,
      options: hasOptions(type) ? [...new Set([...options, ...answer])] : options,
    };
  });
}
