import { isDeepStrictEqual } from 'node:util';
import {
  allQualifiers,
  keepsAnswers,
  optionIdsOf,
  type EventQuestions,
  type FormerOption,
  type Qualifier,
  type TradeEvent,
} from '@lead-capture/core';
import { Refusal } from '../http/errors';

/** Without ids, an option is the one of the same name, or else the one whose place it takes. */
function withOptionIds(question: Qualifier, before: Qualifier | undefined, revision: number): Qualifier {
  const { optionIds: given, ...rest } = question;
  if (given?.length === question.options.length && new Set(given).size === given.length) return question;
  const [oldNames, oldIds] = before ? [before.options, optionIdsOf(before)] : [[], []];
  const optionIds = question.options.map((name, place) => {
    const replacesOne = !question.options.includes(oldNames[place] ?? name);
    const id = oldIds[oldNames.indexOf(name)] ?? (replacesOne ? oldIds[place] : undefined);
    return id ?? (oldIds.includes(name) ? `${revision}.${place}` : name);
  });
  return isDeepStrictEqual(optionIds, question.options) ? rest : { ...rest, optionIds };
}

function lostNames(before: Qualifier, after: Qualifier, lastRevision: number): FormerOption[] {
  if (!keepsAnswers(before.type, after.type)) {
    const message = `Leads may have answered “${before.label}”, so its type cannot change. Delete the question and add a new one instead.`;
    throw new Refusal(409, 'answered', message);
  }
  return optionIdsOf(before).flatMap((optionId, place) => {
    const [name = '', weight = 0] = [before.options[place], before.weights[place]];
    const isKept = after.options[optionIdsOf(after).indexOf(optionId)] === name;
    return isKept ? [] : [{ qualifierId: before.id, optionId, name, weight, lastRevision }];
  });
}

/** The event's questions once they are `wanted`. They remember all that a phone may still have answered. */
export function changeQuestions(before: TradeEvent | undefined, wanted: Qualifier[]): EventQuestions {
  const revision = before?.questionsRevision ?? 0;
  const asked = before && before.state !== 'draft' ? allQualifiers(before) : [];
  const earlier = (id: string) => asked.find((question) => question.id === id);
  const qualifiers = wanted.map((question) => withOptionIds(question, earlier(question.id), revision));
  const formerOptions = [
    ...(before?.formerOptions ?? []),
    ...qualifiers.flatMap((question) => lostNames(earlier(question.id) ?? question, question, revision)),
  ];
  const retired =
    before?.state === 'draft' ? [] : [...(before?.retiredQualifiers ?? []), ...(before?.qualifiers ?? [])];
  return {
    qualifiers,
    retiredQualifiers: retired.filter(({ id }) => !wanted.some((question) => question.id === id)),
    questionsRevision: revision + Number(!isDeepStrictEqual(before?.qualifiers, qualifiers)),
    ...(formerOptions.length > 0 && { formerOptions }),
  };
}
