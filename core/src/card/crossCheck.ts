import { parseDomain, type Domain } from './domains';
import type { EmailFinding } from './emails';
import type { SortedText } from './sortLines';
import { compact, nearlyEqual, outline } from './text';

/** Respells `small` wherever it holds a look-alike of a word in larger print. */
function respell(small: string, printed: readonly string[]): string {
  if (printed.includes(small)) return small;
  return printed.reduce((text, word) => {
    const at = word.length < 3 || text.includes(word) ? -1 : outline(text).indexOf(outline(word));
    if (at < 0 || (at > 0 && word.length < 4) || printed.includes(text.slice(at, at + word.length)))
      return text;
    return text.slice(0, at) + word + text.slice(at + word.length);
  }, small);
}

/** Puts back a thin letter that recognition skipped, as in "ann.eslie" under the name Ann Leslie. */
function restoreThinLetter(piece: string, printed: readonly string[]): string {
  if (piece.length < 4 || printed.includes(piece)) return piece;
  // A missing last letter is a mailbox that was shortened on purpose.
  const losesOne = (word: string) =>
    [...word.slice(0, -1)].some(
      (letter, at) => /[il]/.test(letter) && word.slice(0, at) + word.slice(at + 1) === piece,
    );
  return printed.find(losesOne) ?? piece;
}

/** "annaacme.com" beside "www.acme.com" is an email address whose "@" was read as a letter. */
function recoverEmails({ emails, websites }: SortedText): EmailFinding[] {
  if (emails.length > 0) return emails;
  return websites.flatMap((misread) =>
    websites.flatMap(({ domain }) => {
      const host = `${domain.name}.${domain.suffix}`;
      const [, mailbox] = /^(?!www\.)(.{2,})[acdegoq0]$/.exec(misread.value.slice(0, -host.length)) ?? [];
      if (!mailbox || !misread.value.endsWith(host)) return [];
      return { value: `${mailbox}@${host}`, mailbox, domain: { ...domain, host }, score: 1, doubtful: true };
    }),
  );
}

/**
 * A card says most things twice: the company in its domains, the person in the mailbox. Addresses are in the
 * smallest print, so they are mended from the rest, and marked where the card disagrees with itself.
 */
export function crossCheck(text: SortedText): SortedText {
  const large = text.phrases.filter((phrase) => !phrase.isAddress);
  const words = large.flatMap((phrase) => phrase.words).filter((word) => !/\d/.test(word));
  const isPrinted = (name: string) => large.some((phrase) => phrase.words.join('').includes(compact(name)));
  const emails = recoverEmails(text);
  const names = [...emails, ...text.websites].map(({ domain }) => domain.name);

  function check<Address extends { value: string; domain: Domain; doubtful: boolean }>(
    address: Address,
  ): Address {
    const { name, host, suffix } = address.domain;
    const rivals = names.filter((other) => other !== name && nearlyEqual(other, name));
    // "acme-it" beside "acmeit" can both be right.
    const misread = rivals.filter(
      (other) => compact(other) !== compact(name) && !other.includes(name) && !name.includes(other),
    );
    // Two addresses that agree outweigh a logo.
    const isRepeated = rivals.length === 0 && names.indexOf(name) !== names.lastIndexOf(name);
    const mended = isPrinted(name) || isRepeated ? name : (misread.find(isPrinted) ?? respell(name, words));
    const mendedHost = host.replace(`${name}.${suffix}`, `${mended}.${suffix}`);
    return {
      ...address,
      value: address.value.replace(host, mendedHost),
      domain: parseDomain(mendedHost) ?? address.domain,
      doubtful: address.doubtful || mended !== name || (rivals.length > 0 && !isPrinted(name)),
    };
  }

  return {
    ...text,
    websites: text.websites
      .filter(
        (site) => !emails.some(({ mailbox }) => text.emails.length === 0 && site.value.startsWith(mailbox)),
      )
      .map(check),
    emails: emails.map(check).map((email) => {
      const mailbox = respell(email.mailbox, words).replace(/[a-z]+/g, (piece) =>
        restoreThinLetter(piece, words),
      );
      return mailbox === email.mailbox
        ? email
        : { ...email, mailbox, value: `${mailbox}@${email.domain.host}`, doubtful: true };
    }),
  };
}

/** A logo's lettering is often misread, so one wrong letter in it is taken from the domain. */
export function mendLogo(logo: string, domains: readonly Domain[]): string {
  const letters = compact(logo);
  if (letters.length < 5 || !/^[ -~]+$/.test(logo) || domains.some(({ name }) => compact(name) === letters))
    return logo;
  const twin = domains
    .map(({ name }) => compact(name))
    .find(
      (name) =>
        name.length === letters.length &&
        [...name].filter((letter, at) => letter !== letters[at]).length === 1,
    );
  let at = 0;
  return twin
    ? logo.replace(/[a-z\d]/gi, (letter) => {
        const wanted = twin[at++]!;
        return /[A-Z]/.test(letter) ? wanted.toUpperCase() : wanted;
      })
    : logo;
}
