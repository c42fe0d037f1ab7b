import { allQualifiers, type TradeEvent } from '@lead-capture/core';
import { format, parseISO } from 'date-fns';
import type { LeadFilter } from '@/services/leads/leadFilter';
import { EMAIL_STATUS_LABELS, INTERACTIONS, SOURCES } from '../leadText';

const CRM_LABELS = {
  none: 'Not in the CRM',
  pending: 'CRM pending',
  pushed: 'In the CRM',
  failed: 'CRM failed',
};

export const formatDay = (day: string) => format(parseISO(day), 'EEE d MMM y');

export const NO_ANSWER: LeadFilter = { questionId: undefined, answer: undefined };

/** Each filter in force, with the change that removes it. `capturer` is left out where "Mine" shows it. */
export function chipsOf(filter: LeadFilter, events: TradeEvent[], capturer?: string) {
  const { eventId, day, hour, source, questionId, answer, minScore, maxScore } = filter;
  const question = questionId ? events.flatMap(allQualifiers).find(({ id }) => id === questionId) : undefined;
  const labels = {
    eventId: eventId && (events.find(({ id }) => id === eventId)?.name ?? 'One event'),
    capturedBy: capturer && `By ${capturer}`,
    day: day && formatDay(day),
    hour: hour !== undefined && `${hour}:00–${hour + 1}:00`,
    source: source && SOURCES[source].label,
    answer: answer && `${question?.label ?? 'Answer'}: ${answer}`,
    minScore: minScore !== undefined && `Score ${minScore} or more`,
    maxScore: maxScore !== undefined && `Score ${maxScore} or less`,
    emailStatus: filter.emailStatus && EMAIL_STATUS_LABELS[filter.emailStatus],
    interaction: filter.interaction && INTERACTIONS[filter.interaction].label,
    crmStatus: filter.crmStatus && CRM_LABELS[filter.crmStatus],
  };
  return Object.entries(labels).flatMap(([name, label]) =>
    label ? [{ label, removal: (name === 'answer' ? NO_ANSWER : { [name]: undefined }) as LeadFilter }] : [],
  );
}
