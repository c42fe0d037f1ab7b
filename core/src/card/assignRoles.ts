import type { Candidate } from './candidates';
import { bestFirst } from './cardReading';
import { gapAfter, gapBelow } from './layout';
import type { NameCandidate } from './nameCandidates';
import { compact } from './text';

interface Assignment {
  name?: NameCandidate;
  title?: Candidate;
  company?: Candidate;
}

type Role = keyof Assignment;

export interface Roles extends Assignment {
  /** For each field, how far this assignment is ahead of the best that fills it with something else. */
  leads: Record<Role, number>;
}

/** The evidence that each field needs before filling it beats leaving it empty. */
const NEEDED = { name: 2.05, title: 2.6, company: 0.8 };
const PLAIN_TITLE = 2;
const CANDIDATES_TRIED = 6;

/** A title stands right under its name, and sometimes beside or above it. */
export function closeness(name: Candidate, title: Candidate): number {
  const [nameLine, titleLine] = [name.phrases.at(-1)!.line, title.phrases[0]!.line];
  if (nameLine === titleLine) return 3;
  const below = gapBelow(nameLine, titleLine);
  if (below < 1) return 3 - Math.max(0, below) / 2;
  if (below < 2.6) return 1.5;
  const above = gapBelow(title.phrases.at(-1)!.line, name.phrases[0]!.line);
  return above < 1 || gapAfter(nameLine, titleLine) < 3 ? 1.5 : 0;
}

/** On a badge, and on a plain card, the company follows the person. It is never just a part of their name. */
function companyBeside(name: Candidate, last: Candidate, company: Candidate): number {
  const nameWords = name.phrases.flatMap(({ words }) => words);
  if (
    company.score < 4 &&
    company.phrases.every(({ words }) => words.every((word) => nameWords.includes(word)))
  )
    return -3;
  const [above, line] = [last.phrases.at(-1)!.line, company.phrases[0]!.line];
  return above === line || gapBelow(above, line) < 1.5 ? 1.25 : 0;
}

function total({ name, title, company }: Assignment): number {
  const used = [name, title, company].flatMap((candidate) => candidate?.phrases ?? []);
  if (new Set(used).size < used.length) return -Infinity;
  let sum = 0;
  if (name) sum += name.score - NEEDED.name;
  if (company) sum += company.score - NEEDED.company;
  if (title) sum += title.score - NEEDED.title + (name ? closeness(name, title) : -1);
  if (name && company) sum += companyBeside(name, title ?? name, company);
  if (!title || title.score >= PLAIN_TITLE) return sum;
  // Only its place makes this line a title, and a doubtful name or a missing company must not lean on it.
  return name && name.score >= NEEDED.name && (company || title.score > 0) ? sum : -Infinity;
}

/** "Acme" and "Acme Tools Ltd" are one company, and either will do. So will either of a person's titles. */
function isAsGood(role: Role, chosen?: Candidate, other?: Candidate): boolean {
  if (!chosen || !other || role === 'name') return chosen?.text === other?.text;
  if (role === 'title') return other.score >= PLAIN_TITLE;
  const [mine, theirs] = [compact(chosen.text), compact(other.text)];
  return mine.includes(theirs) || theirs.includes(mine) || mine.slice(0, 5) === theirs.slice(0, 5);
}

/** Fills the three fields together, since each line can serve only one and a title points to its name. */
export function assignRoles(names: NameCandidate[], titles: Candidate[], companies: Candidate[]): Roles {
  const options = <Item extends Candidate>(candidates: Item[]) => [
    undefined,
    ...bestFirst(candidates).slice(0, CANDIDATES_TRIED),
  ];
  const [titleOptions, companyOptions] = [options(titles), options(companies)];
  const tried = options(names).flatMap((name) =>
    titleOptions.flatMap((title) =>
      companyOptions.map((company) => ({ name, title, company, score: total({ name, title, company }) })),
    ),
  );
  const ranked = bestFirst(tried.filter(({ score }) => score > -Infinity));
  const best = ranked[0]!;
  const leadOf = (role: Role) =>
    best.score - (ranked.find((other) => !isAsGood(role, best[role], other[role]))?.score ?? -Infinity);
  return { ...best, leads: { name: leadOf('name'), title: leadOf('title'), company: leadOf('company') } };
}
