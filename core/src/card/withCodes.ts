import { fullName, type Contact } from '../contact';
import { CARD_DETAILS, DETAIL_FIELDS, type CardDetail, type CardReading } from './cardReading';
import { combineReadings, exactReading } from './combineReadings';
import { compact, nearlyEqual, wordsOf } from './text';
import { takeWebsites } from './websites';

const valueOf = ({ contact }: CardReading, detail: CardDetail) =>
  compact(DETAIL_FIELDS[detail].map((field) => contact[field]).join(''));

/** Whether a code is the card owner's own contact, and not the company's, a profile link or a colleague's. */
function isOwnContact({ contact }: CardReading, print: CardReading): boolean {
  const name = fullName(contact);
  if (!name || !(contact.email || contact.phone) || compact(name) === compact(contact.company)) return false;
  const printed = print.doubtful.includes('name') ? [] : wordsOf(fullName(print.contact));
  return (
    printed.length === 0 || wordsOf(name).some((word) => printed.some((other) => nearlyEqual(word, other)))
  );
}

/** What a code may decide. The rest of it is only offered. */
function trustedPart(code: CardReading, print: CardReading): CardReading {
  const isOwn = isOwnContact(code, print);
  const contact = { ...code.contact };
  if (takeWebsites(contact.website).websites.some(({ score }) => score < 0)) contact.website = '';
  for (const detail of isOwn ? [] : CARD_DETAILS) {
    const [coded, printed] = [valueOf(code, detail), valueOf(print, detail)];
    // A colleague's number or mailbox may differ by one character, but a company's name and site do not.
    const mendsPrint = (detail === 'company' || detail === 'website') && nearlyEqual(coded, printed);
    const isSurer = detail === 'company' && print.doubtful.includes(detail);
    if (printed && !mendsPrint && !isSurer) for (const field of DETAIL_FIELDS[detail]) contact[field] = '';
  }
  return { ...code, contact };
}

/** Adds the contacts in a card's QR codes to its print. The owner's own contact comes first; others fill gaps. */
export function withCodes(print: CardReading, codes: readonly Partial<Contact>[]): CardReading {
  return combineReadings([...codes.map((code) => trustedPart(exactReading(code), print)), print]);
}
