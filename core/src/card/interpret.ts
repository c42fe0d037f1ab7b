import { assignRoles, type Roles } from './assignRoles';
import type { Candidate, CardClues } from './candidates';
import type { CardLine } from './cardReading';
import { companyCandidates } from './companyCandidates';
import { crossCheck } from './crossCheck';
import { namesOwner } from './domains';
import { joinFragments } from './fragments';
import { placeLines, type PlacedLine } from './layout';
import { nameCandidates, type NameCandidate } from './nameCandidates';
import { sortLines, type SortedText } from './sortLines';
import { titleCandidates } from './titleCandidates';
import { SHARED_MAILBOXES } from './vocabulary/organisations';

/** More than any card holds. Text past these limits is listed in `lines` but not read. */
const MAX_LINES = 80;
const MAX_LINE_LENGTH = 200;

/** "R U T H  R E E D" is set in widely spaced type. */
const LETTER_SPACED = /(?<!\S)(?:\p{L} ){3,}\p{L}(?!\S)/gu;

interface Interpretation {
  lines: PlacedLine[];
  text: SortedText;
  clues: CardClues;
  candidates: { name: NameCandidate[]; title: Candidate[]; company: Candidate[] };
  roles: Roles;
}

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

/** Finds what could be each detail of a card, and which phrases are its name, title and company. */
export function interpret(recognised: readonly CardLine[]): Interpretation {
  const lines = placeLines(
    recognised.map((line, index) => ({ ...line, index, text: tidy(line.text) })).filter((line) => line.text),
  );
  const readable = lines.filter((line) => line.text.length <= MAX_LINE_LENGTH).slice(0, MAX_LINES);
  const text = crossCheck(sortLines(joinFragments(readable)));
  const clues = cluesFrom(text);
  const candidates = {
    name: nameCandidates(clues),
    title: titleCandidates(clues),
    company: companyCandidates(clues),
  };
  const roles = assignRoles(candidates.name, candidates.title, candidates.company);
  return { lines, text, clues, candidates, roles };
}
