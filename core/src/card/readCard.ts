import { EMPTY_CONTACT } from '../contact';
import { assignRoles, closeness } from './assignRoles';
import type { Candidate, CardClues } from './candidates';
import {
  bestFirst,
  CARD_DETAILS,
  type CardDetail,
  type CardLine,
  type CardReading,
  type Finding,
} from './cardReading';
import { companyCandidates } from './companyCandidates';
import { crossCheck } from './crossCheck';
import { namesOwner } from './domains';
import { placeLines } from './layout';
import { mailboxFit, nameCandidates } from './nameCandidates';
import { splitPrintedName } from './personName';
import { sortLines, type SortedText } from './sortLines';
import { titleCandidates } from './titleCandidates';
import { SHARED_MAILBOXES } from './vocabulary/organisations';

/** More than any card holds. Text past these limits is listed in `lines` but not read. */
const MAX_LINES = 80;
const MAX_LINE_LENGTH = 200;

/** Below this score a name, title or company is marked as doubtful. */
const SURE = 4;
const MAX_OFFERS = 4;

/** "R U T H  R E E D" is set in widely spaced type. */
const LETTER_SPACED = /(?<!\S)(?:\p{L} ){3,}\p{L}(?!\S)/gu;

function tidy(text: string): string {
  return text
    .replace(/[®™]/g, '')
    .normalize('NFKC')
    .replace(LETTER_SPACED, (word) => word.replaceAll(' ', ''))
    .replace(/[‐-―−]/g, '-')
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim();
}

function cluesFrom({ phrases, emails, websites }: SortedText): CardClues {
  return {
    phrases,
    mailboxes: emails.map(({ mailbox }) => mailbox).filter((mailbox) => !SHARED_MAILBOXES.has(mailbox)),
    domains: [...emails, ...websites].map(({ domain }) => domain).filter(namesOwner),
  };
}

/** What was chosen for a detail, if anything, and all that could have been, likeliest first. */
interface Verdict {
  chosen?: Pick<Finding, 'value' | 'doubtful'>;
  offers: string[];
}

function weighed(candidates: Candidate[], chosen: Candidate | undefined, support = 0): Verdict {
  return {
    chosen: chosen && { value: chosen.text, doubtful: chosen.score + support < SURE },
    // Lines that were joined on trial are offered only if the result was nearly chosen.
    offers: bestFirst(candidates)
      .filter(({ phrases, score }) => phrases.length === 1 || score > (chosen?.score ?? 0) - 1.5)
      .slice(0, MAX_OFFERS)
      .map(({ text }) => text),
  };
}

function matched<Item extends Finding>(
  findings: Item[],
  support: (finding: Item) => number = () => 0,
): Verdict {
  const ranked = bestFirst(
    findings.map((finding) => ({ ...finding, score: finding.score + support(finding) })),
  );
  return { chosen: ranked.find(({ score }) => score >= 0), offers: ranked.map(({ value }) => value) };
}

/** Guesses a contact from a business card's recognised lines. Their order and scale do not matter. */
export function readCard(recognised: readonly CardLine[]): CardReading {
  const lines = placeLines(
    recognised.map((line) => ({ ...line, text: tidy(line.text) })).filter((line) => line.text),
  );
  const readable = lines.filter((line) => line.text.length <= MAX_LINE_LENGTH).slice(0, MAX_LINES);
  const text = crossCheck(sortLines(readable));
  const clues = cluesFrom(text);
  const [names, titles, companies] = [
    nameCandidates(clues),
    titleCandidates(clues),
    companyCandidates(clues),
  ];
  const { name, title, company } = assignRoles(names, titles, companies);

  const paired = name && title ? closeness(name, title) : 0;
  const verdicts: Record<CardDetail, Verdict> = {
    name: weighed(names, name, paired),
    company: weighed(companies, company),
    jobTitle: weighed(titles, title, paired / 3),
    email: matched(text.emails, ({ mailbox }) => (name ? mailboxFit(name.name.tokens, mailbox) : 0)),
    phone: matched(text.phones),
    website: matched(text.websites, (site) =>
      text.emails.some(({ domain }) => domain.name === site.domain.name) ? 0.9 : 0,
    ),
  };

  const contact = { ...EMPTY_CONTACT, ...(name && splitPrintedName(name.name)) };
  const offers = {} as CardReading['offers'];
  for (const detail of CARD_DETAILS) {
    if (detail !== 'name') contact[detail] = verdicts[detail].chosen?.value ?? '';
    offers[detail] = [...new Set(verdicts[detail].offers)];
  }
  const doubtful = CARD_DETAILS.filter((detail) => verdicts[detail].chosen?.doubtful);
  return { contact, doubtful, offers, lines: lines.map((line) => line.text) };
}
