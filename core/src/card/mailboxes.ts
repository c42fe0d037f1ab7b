import type { EmailFinding } from './emails';
import { compact, editDistance, nearlyEqual } from './text';
import { SHARED_MAILBOXES } from './vocabulary/organisations';

const SPELLED_OUT: Record<string, string> = { ä: 'ae', ö: 'oe', ü: 'ue', ø: 'oe', å: 'aa', đ: 'dj' };

/** A name's parts as a mailbox may spell them: "Müller" is "muller" or "mueller". */
function spellings(tokens: readonly string[]): string[][] {
  const parts = tokens.flatMap((token) => token.toLowerCase().split(/[-.]/));
  const spelledOut = parts.map((part) => part.replace(/[äöüøåđ]/g, (letter) => SPELLED_OUT[letter]!));
  return [parts, spelledOut].map((spelling) => spelling.map(compact).filter(Boolean));
}

function fitOf(parts: readonly string[], mailbox: string): number {
  const letters = mailbox.replace(/[^a-z]/g, '');
  const initials = parts.map((part) => part[0]).join('');
  if (letters.length < 2) return 0;
  if (parts.length > 1 && [initials, initials[0]! + initials.at(-1)!].includes(letters)) return 0.6;
  if (parts.length > 1 && nearlyEqual(parts.join(''), letters)) return 1;

  let rest = letters;
  for (const part of parts) {
    const spelling = [part, ...mailbox.split(/[^a-z]+/).filter((piece) => nearlyEqual(piece, part))].find(
      (piece) => piece.length > 1 && rest.includes(piece),
    );
    if (spelling) rest = rest.replace(spelling, '');
  }
  const matched = letters.length - rest.length;
  if (matched >= 2 && rest.length <= 2 && [...rest].every((letter) => initials.includes(letter))) return 1;
  if (matched >= 4 || (matched === 3 && rest.length <= 3)) return 0.4 + (0.4 * matched) / letters.length;
  // Shortened, as in "rob" or "jsmi".
  const stems = [letters.slice(0, 3), ...(letters[0] === initials[0] ? [letters.slice(1, 4)] : [])];
  return stems.some((stem) => stem.length === 3 && parts.some((part) => part.startsWith(stem))) ? 0.5 : 0;
}

/** From 0 to 1: how well the part before "@" is made of this name. */
export function mailboxFit(tokens: readonly string[], mailbox: string): number {
  return Math.max(...spellings(tokens).map((parts) => fitOf(parts, mailbox)));
}

/** Whether the mailbox spells the name a little differently, or is plainly another person's. */
export function disagreesWithName(tokens: readonly string[], mailbox: string): boolean {
  const parts = spellings(tokens).flat();
  const pieces = mailbox.split(/[^a-z]+/).filter((piece) => piece.length > 2);
  if (pieces.length > 1 && mailboxFit(tokens, mailbox) === 0) return true;
  // With or without an initial before it.
  const forms = pieces.flatMap((piece) => [piece, piece.slice(1)]);
  const isNear = (part: string, form: string) =>
    Math.min(part.length, form.length) > 3 &&
    !part.startsWith(form) &&
    editDistance(part, form) <= (part.length > 7 ? 2 : 1);
  return spellings(tokens)[0]!.some(
    (part, at, plain) =>
      !mailbox.includes(part) &&
      !mailbox.includes(parts[plain.length + at] ?? part) &&
      (forms.some((form) => isNear(part, form) && !parts.includes(form)) ||
        (!mailbox.includes(part.slice(0, -1)) && editDistance(plain.join(''), pieces.join('')) === 1)),
  );
}

/** A label that ran into the address, as in "Einfo@" and "e.lee@", and a first letter that looks like the initial. */
export function fitToName(email: EmailFinding, tokens: readonly string[]): EmailFinding {
  const { mailbox, domain } = email;
  const [parts = []] = spellings(tokens);
  const initial = parts[0]?.[0] ?? '';
  const isExact = (text: string) =>
    SHARED_MAILBOXES.has(text) ||
    (mailboxFit(tokens, text) === 1 &&
      parts.some((part) => text.startsWith(part[0]!)) &&
      parts.some((part) => part.length > 2 && text.includes(part)));
  if (isExact(mailbox)) return email;
  const mended = [
    // One letter before a family name alone is an initial.
    parts.includes(mailbox.replace(/^.[.-]?/, '')) && !mailbox.includes(parts[0]!)
      ? mailbox
      : mailbox.replace(/^(?:e-?mail|mail|[em])[.-]?/, ''),
    /[ijl]/.test(initial) ? mailbox.replace(/^[ijl1]/, initial) : mailbox,
  ].find(isExact);
  if (mended) return { ...email, mailbox: mended, value: `${mended}@${domain.host}`, doubtful: true };
  const isMisread = mailboxFit(tokens, mailbox) > 0 && disagreesWithName(tokens, mailbox);
  return isMisread ? { ...email, doubtful: true } : email;
}
