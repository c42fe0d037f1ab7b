import type { Profile } from '../account';
import { CONTACT_FIELDS, CONTACT_LABELS, foldText } from '../contact';
import type { Qualifier, TradeEvent } from '../event';
import { interactionOf, literatureClicked, RATINGS } from '../lead';
import { wallClock } from '../time';
import type { ExportedLead } from './exportPage';
import type { Column } from './workbook/Workbook';

export type LeadColumn = Column<ExportedLead>;
export type ExportedEvent = Pick<TradeEvent, 'id' | 'name' | 'timeZone' | 'qualifiers' | 'retiredQualifiers'>;

/** Events that ask the same question share its column. Two such questions of one event do not. */
function groupQualifiers(events: ExportedEvent[]): { label: string; byEvent: Map<string, Qualifier> }[] {
  const groups = new Map<string, { label: string; byEvent: Map<string, Qualifier> }>();
  for (const event of events) {
    const retired = event.retiredQualifiers.map((old) => ({ ...old, label: `${old.label} (removed)` }));
    for (const qualifier of [...event.qualifiers, ...retired]) {
      let key = `${qualifier.type} ${foldText(qualifier.label)}`;
      while (groups.get(key)?.byEvent.has(event.id)) key += '\n';
      const group = groups.get(key) ?? { label: qualifier.label, byEvent: new Map() };
      groups.set(key, group);
      group.byEvent.set(event.id, qualifier);
    }
  }
  return [...groups.values()];
}

function answerCell(lead: ExportedLead, qualifier?: Qualifier): string | number {
  const text = (qualifier && lead.answers[qualifier.id]?.join('; ')) ?? '';
  return qualifier?.type === 'rating' && RATINGS.includes(text) ? Number(text) : text;
}

const yesOrNo = (isSo: boolean) => (isSo ? 'yes' : 'no');

function numberRepeatedTitles(columns: LeadColumn[]): LeadColumn[] {
  const taken = new Set<string>();
  return columns.map((column) => {
    let title = column.title;
    for (let number = 2; taken.has(title); number++) title = `${column.title} (${number})`;
    taken.add(title);
    return { ...column, title };
  });
}

export function leadColumns(events: ExportedEvent[], members: Profile['members']): LeadColumn[] {
  const eventsById = new Map(events.map((event) => [event.id, event]));
  const names = new Map(members.map((member) => [member.id, member.displayName]));
  const zoneOf = (lead: ExportedLead) => eventsById.get(lead.eventId)?.timeZone ?? 'UTC';
  const column = (title: string, width: number, value: LeadColumn['value']): LeadColumn => ({
    title,
    width,
    value,
  });
  return numberRepeatedTitles([
    ...CONTACT_FIELDS.map((field) =>
      column(CONTACT_LABELS[field], /name|phone/i.test(field) ? 17 : 28, (lead) => lead[field]),
    ),
    column('Score', 10, (lead) => lead.score),
    ...groupQualifiers(events).map(({ label, byEvent }) =>
      column(label, 26, (lead) => answerCell(lead, byEvent.get(lead.eventId))),
    ),
    column('Notes', 40, (lead) => lead.notes),
    column('Event', 24, (lead) => eventsById.get(lead.eventId)?.name ?? ''),
    { ...column('Captured at', 18, (lead) => wallClock(lead.capturedAt, zoneOf(lead))), isDate: true },
    column('Time zone', 20, zoneOf),
    column('Captured by', 20, (lead) => names.get(lead.capturedBy) ?? ''),
    column('Source', 11, (lead) => lead.source),
    column('Badge ID', 16, (lead) => lead.badgeId),
    column('Email consent', 17, (lead) => yesOrNo(lead.consentEmail)),
    column('Email status', 16, (lead) => lead.emailStatus),
    column('CRM status', 15, (lead) => lead.crmStatus),
    column('Opened', 11, (lead) => yesOrNo(interactionOf(lead) !== null)),
    column('Clicked', 11, (lead) => yesOrNo(interactionOf(lead) === 'clicked')),
    column('Literature clicked', 30, (lead) => literatureClicked(lead).join('; ')),
    column('Unsubscribed', 16, (lead) => yesOrNo(lead.unsubscribed)),
    {
      ...column('Consent time', 18, (lead) => (lead.consent ? wallClock(lead.consent.at, zoneOf(lead)) : '')),
      isDate: true,
    },
  ]);
}
