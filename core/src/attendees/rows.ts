import { cleanEmail, cleanPhone, cleanText, isBlankContact, toContact } from '../badge/fieldValues';
import { innerIds, WEB_ADDRESS } from '../badge/innerIds';
import { fullName, LEAD_LIMITS, phoneNote, type Contact } from '../contact';
import type { Attendee } from './attendee';
import { nameWords } from './keys';
import type { ListColumns, ListField } from './listImport';

/** How a spreadsheet shows, and then saves, a number too long for it. */
export const ROUNDED_NUMBER = /^\d(?:[.,]\d+)?E\+\d+$/i;
/** The ways in which exports stop a spreadsheet from dropping leading zeros or running a formula. */
const KEPT_AS_TEXT = /^(?:="(.*)"|'([\d+=@#-].*|\w*\d\w*))$/;
/** Data tools write a whole number like this when its column has a blank. */
const WITH_POINT = /^(\+?\d+)[.,]00?$/;
/** What ticket shops write where the attendee has yet to answer. */
const UNANSWERED = /^(?:info requested|informations? demandees?|informationen angefordert|\(blank\))$/i;

/** A cell's value, without what spreadsheets and exports put around it. */
export function cellValue(cell = ''): string {
  const text = cleanText(cell.slice(0, LEAD_LIMITS.rawScan), LEAD_LIMITS.website)
    .replace(KEPT_AS_TEXT, '$1$2')
    .trim();
  return UNANSWERED.test(text) ? '' : text.replace(WITH_POINT, '$1');
}

/** Of a ticket's address, the badge may hold the whole or just the part that is the ticket's own. */
function codeIn(value: string): string {
  if (!WEB_ADDRESS.test(value)) return value;
  const ids = innerIds(value);
  const own = ids.findLast(({ isPersonal }) => isPersonal) ?? ids.at(-1);
  return own?.isSure ? own.value : value;
}

function isOwnBuyer(attendee: Contact, buyerName: string, buyerEmail: string): boolean {
  const names = nameWords(fullName(attendee));
  if (names.length === 0) return false;
  if (buyerName) return names.every((word) => nameWords(buyerName).includes(word));
  if (attendee.email) return attendee.email === buyerEmail;
  const mailbox = nameWords(buyerEmail.split('@')[0] ?? '');
  const [first = '', last = ''] = [names[0], names.at(-1)];
  const spellings = [first, first + last, last + first, first.charAt(0) + last];
  return [...mailbox, mailbox.join('')].some((word) => spellings.includes(word.replace(/\d+$/, '')));
}

interface AttendeeRow {
  /** Undefined if the row has no contact details. */
  attendee?: Attendee;
  /** An ID that a spreadsheet has rounded, and that no badge will match. */
  roundedId?: string;
}

export function readAttendeeRow(cells: readonly string[], columns: ListColumns): AttendeeRow {
  const all = (field: ListField) =>
    columns[field]?.map((place) => cellValue(cells[place])).filter(Boolean) ?? [];
  const phoneOf = (field: ListField) =>
    all(field).find((value) => !ROUNDED_NUMBER.test(value) && cleanPhone(value));
  const [emails, buyerEmail] = [all('email'), cleanEmail(all('buyerEmail')[0])];
  const contact = toContact({
    firstName: all('firstName')[0],
    lastName: all('lastName').join(' '),
    fullName: all('fullName')[0],
    company: all('company')[0],
    jobTitle: all('jobTitle')[0],
    email: emails.find(cleanEmail),
    phone: phoneOf('phone'),
    website: all('website')[0],
  });
  if (isOwnBuyer(contact, all('buyerName').join(' '), buyerEmail)) {
    contact.email ||= buyerEmail;
    contact.company ||= cleanText(all('buyerCompany')[0]);
    contact.phone ||= cleanPhone(phoneOf('buyerPhone'));
  }
  if (isBlankContact(contact)) return {};

  const note = phoneNote(cleanText(phoneOf('phone')));
  const ids = all('badgeId');
  const codes = [...new Set(ids.filter((id) => !ROUNDED_NUMBER.test(id)).map(codeIn))];
  const badgeId = codes.find((code) => code.length <= LEAD_LIMITS.field) ?? '';
  const otherEmails = emails.map(cleanEmail).filter((email) => email && email !== contact.email);
  return {
    attendee: {
      ...contact,
      // A mistyped address is kept, so that the form points it out while the visitor is there.
      email: contact.email || cleanText(emails.find((email) => email.includes('@'))),
      badgeId,
      codes: [...codes.filter((code) => code !== badgeId), ...otherEmails],
      ...(note && { phoneNote: note }),
    },
    roundedId: ids.find((id) => ROUNDED_NUMBER.test(id)),
  };
}
