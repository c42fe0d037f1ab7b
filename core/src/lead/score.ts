import type { Qualifier } from '../event/qualifier';
import type { Answers } from './lead';
import { allQualifiers, findOption, type EventQuestions } from './questions';

export const RATINGS: readonly string[] = ['1', '2', '3', '4', '5'];

function scoreAnswer(event: EventQuestions, qualifier: Qualifier, answer: string[]): number {
  if (qualifier.type === 'text') return 0;
  if (qualifier.type === 'rating') return RATINGS.indexOf(answer[0] ?? '') + 1;
  const chosen = qualifier.type === 'single' ? answer.slice(0, 1) : [...new Set(answer)];
  return chosen.reduce((sum, name) => sum + (findOption(event, qualifier, name)?.weight ?? 0), 0);
}

/** Answers to removed questions and options keep their points. */
export function scoreLead(answers: Answers, event: EventQuestions): number {
  return allQualifiers(event).reduce(
    (sum, qualifier) => sum + scoreAnswer(event, qualifier, answers[qualifier.id] ?? []),
    0,
  );
}
