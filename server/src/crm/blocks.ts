import { createHash } from 'node:crypto';
import { dayInZone, fullName, type Lead, type TradeEvent } from '@lead-capture/core';
import { describeAnswers } from './mapFields';

// A block names its lead and ends with a checksum of its text. So the CRM's copy alone shows which text is
// ours to replace, even after a lost reply or a restored backup.

const CUT_MARK = '… (the rest is in Lead Capture)';
/** With less room than this, a block would say nothing. */
const MIN_TEXT_BYTES = 100;

const digest = (text: string) => createHash('sha256').update(text).digest('hex').slice(0, 10);

/** CRMs change line ends and trim spaces. */
const checksum = (text: string) => digest(text.replace(/\s/g, ''));

const toBlock = (leadId: string, text: string) =>
  `[Lead Capture ${digest(leadId)}]\n${text}\n[End ${checksum(text)}]`;

const BLOCK =
  /\[Lead Capture ([\da-f]{10})\]((?:(?!\[Lead Capture [\da-f]{10}\]).)*?)\[End ([\da-f]{10})\]/gs;

function blocksOf(notes: string, leadIds: string[]) {
  const references = leadIds.map(digest);
  return [...notes.matchAll(BLOCK)]
    .filter(([, reference = '']) => references.includes(reference))
    .map(({ 0: whole, 2: text = '', 3: written, index }) => ({
      start: index,
      end: index + whole.length,
      written,
      isIntact: checksum(text) === written,
    }));
}

export const hasBlockOf = (notes: string, leadIds: string[]) => blocksOf(notes, leadIds).length > 0;

/** It repeats the contact details, since a record's own fields may keep other values. */
export function describeConversation(lead: Lead, event: TradeEvent, capturer: string): string {
  const consent = lead.unsubscribed ? 'unsubscribed' : lead.consentEmail ? 'yes' : 'no';
  const lines = [
    `${event.name}, ${dayInZone(lead.capturedAt, event.timeZone)}, met by ${capturer}`,
    [fullName(lead), lead.jobTitle, lead.company, lead.email, lead.phone].filter(Boolean).join(', '),
    `Score: ${lead.score}`,
    `Email consent: ${consent}`,
    describeAnswers(lead, event),
    lead.notes && `Notes: ${lead.notes}`,
  ];
  // Notes that were copied from the CRM must not pass for the edge of a block.
  return lines
    .filter(Boolean)
    .join('\n')
    .replace(/\[((?:Lead Capture|End) [\da-f]{10})\]/g, '($1)');
}

function cutToFit(text: string, bytes: number): string | undefined {
  if (Buffer.byteLength(text) <= bytes) return text;
  if (bytes < MIN_TEXT_BYTES) return undefined;
  const { read } = new TextEncoder().encodeInto(text, new Uint8Array(bytes - Buffer.byteLength(CUT_MARK)));
  return text.slice(0, read) + CUT_MARK;
}

/**
 * `notes` with the lead's block in place of its earlier ones, or else after all that is there. A block in which
 * someone has typed is theirs now, and stays. Only our text is ever shortened; without room this gives undefined.
 *
 * @param leadIds The lead, then those that were merged into it.
 */
export function withBlock(notes: string, leadIds: [string, ...string[]], text: string, maxBytes: number) {
  const blocks = blocksOf(notes, leadIds);
  if (blocks.some(({ written, isIntact }) => !isIntact && written === checksum(text))) return notes;
  const [first, ...others] = blocks.filter(({ isIntact }) => isIntact);
  if (first?.written === checksum(text) && others.length === 0) return notes;

  const rest = others.reduceRight((kept, { start, end }) => kept.slice(0, start) + kept.slice(end), notes);
  const before = first ? rest.slice(0, first.start) : notes && `${notes}\n\n`;
  const after = first ? rest.slice(first.end) : '';
  const fitting = cutToFit(text, maxBytes - Buffer.byteLength(before + toBlock('', '') + after));
  return fitting && before + toBlock(leadIds[0], fitting) + after;
}
