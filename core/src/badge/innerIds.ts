import { isEmailAddress } from '../contact';
import { percentDecoded } from './addressCodes';
import { ABOUT_THE_EVENT, jsonRecords } from './jsonCodes';

/** A part of a code that may be the visitor's ID. */
interface InnerId {
  value: string;
  /** Named as a visitor's ID, or too long to equal an attendee's by chance. */
  isSure: boolean;
  /** Even without a list, it can be taken to differ from badge to badge. */
  isPersonal: boolean;
}

interface Part {
  value: string;
  /** The key, parameter or path segment before it. */
  label: string;
}

const MAX_PARTS = 40;
export const WEB_ADDRESS = /^(?:[a-z][a-z\d+.-]*:\/\/|www\.)[^/?#]*([^?#]*)(.*)$/i;
const NAMES_THE_VISITOR = new RegExp(
  '^(?:my)?(?:badge|ticket|barcode|lead|attendee|visitor|participant|delegate|guest|registrant|registration|reg|' +
    'confirmation|checkin|teilnehmer|besucher|billet|visiteur|asistente|deelnemer)s?' +
    '(?:id|uuid|no|nr|num|number|nummer|code|key|token|secret|ref|reference)?$',
);
/** These could as well name a product or a page, unless the code is about nothing else. */
const NAMES_AN_ID = /^(?:id|uid|uuid|code|token|secret|ref|reference)$/;
const NAMES_A_THING = /produ|item|arti[ck]|sku|page|post|news|video|brochure|catalog|form|campaign|^utm/i;
const UUID = /^[\da-f]{8}(?:-[\da-f]{4}){3}-[\da-f]{12}$/i;
/** SpotMe puts "SB" before the confirmation number. */
const SPOTME = /^SB(\w{4,})$/;
/** Eventbrite joins the order's number, the attendee's and a count. Its usual report has no column for the whole. */
const EVENTBRITE = /^\d{18,24}(?=00\d$)/;
const EVENTBRITE_ID_LENGTHS = [9, 10, 11, 12];

const bare = (label: string) => label.toLowerCase().replace(/[^a-z]/g, '');

/** Shorter numbers are as likely a year, a postcode or a product. */
export const isDistinctive = (value: string) => value.length >= (/^\d+$/.test(value) ? 8 : 6);

/** A link shortener's key is shorter than this, and a page's name keeps its letters and digits apart. */
const isToken = (value: string) =>
  UUID.test(value) || (value.length >= 10 && (value.match(/\d(?=[a-z])|[a-z](?=\d)/gi)?.length ?? 0) >= 4);

function partsOfJson(text: string): Part[] {
  return jsonRecords(text)
    .flatMap((record) => Object.entries(record))
    .filter(([, value]) => typeof value === 'string' || typeof value === 'number')
    .map(([label, value]) => ({ label, value: String(value) }));
}

function partsOfAddress(path: string, query: string): Part[] {
  const pieces = `${path}/${query}`.split(/[?&#/]/).filter(Boolean);
  return pieces.map((piece, place) => {
    const [, name, value = piece] = /^([^=]*)=(.+)$/.exec(piece) ?? [];
    const before = pieces[place - 1] ?? '';
    // In "/badge?id=7" the page says whose ID it is.
    const isOnPage = name === undefined || (NAMES_AN_ID.test(bare(name)) && !before.includes('='));
    return { label: isOnPage ? before.replace(/\.\w+$/, '') : name, value: percentDecoded(value) };
  });
}

function idsInAddress(path: string, query: string): InnerId[] {
  return partsOfAddress(path, query).map(({ label, value }) => {
    const isNamed = NAMES_THE_VISITOR.test(bare(label)) && /\d/.test(value) && !/^\D*20\d\d\D*$/.test(value);
    const isOfOther = ABOUT_THE_EVENT.test(label) || NAMES_A_THING.test(label) || /^evt?[-_]/.test(value);
    const isPersonal = !isOfOther && (isNamed || isToken(value) || isEmailAddress(value));
    return { value, isPersonal, isSure: isPersonal || (isOfOther ? isToken(value) : value.length >= 6) };
  });
}

function idsInJson(parts: Part[]): InnerId[] {
  const own = parts.filter(({ label }) => !ABOUT_THE_EVENT.test(label));
  const isOfAThing = own.some(({ label, value }) =>
    NAMES_A_THING.test(`${label} ${label === 'type' ? value : ''}`),
  );
  return own.map(({ label, value }) => {
    const isNamed = NAMES_THE_VISITOR.test(bare(label)) || (NAMES_AN_ID.test(bare(label)) && !isOfAThing);
    const isSure = isNamed || (isDistinctive(value) && !NAMES_A_THING.test(label));
    return { value, isSure, isPersonal: isNamed || isToken(value) || /^[\w+/-]{22}==$/.test(value) };
  });
}

function vendorIds(text: string): string[] {
  const numbers = EVENTBRITE.exec(text)?.[0];
  return numbers
    ? EVENTBRITE_ID_LENGTHS.map((length) => numbers.slice(-length))
    : (SPOTME.exec(text)?.slice(1) ?? []);
}

function idsInText(text: string): InnerId[] {
  const isRecord = /[\^|~$*%\t\x1c-\x1f]|::/.test(text);
  const words = text.split(/[^\p{L}\p{N}_@.+'-]+/u);
  const numberAtEnd = /\D(\d+)$/.exec(text)?.slice(1) ?? [];
  return [
    ...vendorIds(text).map((value) => ({ value, isSure: true, isPersonal: true })),
    ...[...words, ...numberAtEnd].map((value) => ({
      value,
      isSure: isDistinctive(value),
      isPersonal: isRecord || isEmailAddress(value) || isToken(value) || /\d{5}/.test(value),
    })),
  ];
}

/** The parts of a web address, of JSON or of other text that may be the visitor's ID. */
export function innerIds(code: string): InnerId[] {
  const text = code.trim();
  const [, path, query = ''] = WEB_ADDRESS.exec(text) ?? [];
  const json = partsOfJson(text);
  const ids =
    path !== undefined ? idsInAddress(path, query) : json.length > 0 ? idsInJson(json) : idsInText(text);
  return ids.filter(({ value }) => value).slice(0, MAX_PARTS);
}
