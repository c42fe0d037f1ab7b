import { interactionOf, searchText, type Lead } from '@lead-capture/core';

/** No option is longer, so a longer answer is free text, which no filter asks for. */
const LONGEST_OPTION = 200;

/** The end of a question's id is random, and enough to tell it from the event's others. */
export const answerKey = (questionId: string, answer: string) => `${questionId.slice(-8)}=${answer}\n`;

/** What the list searches and filters by. */
export function listColumns(lead: Lead) {
  const answerKeys = Object.entries(lead.answers).flatMap(([id, answers]) =>
    answers.filter((answer) => answer.length <= LONGEST_OPTION).map((answer) => answerKey(id, answer)),
  );
  return {
    source: lead.source,
    interaction: interactionOf(lead),
    answerKeys: answerKeys.join(''),
    searchText: searchText(lead),
  };
}
