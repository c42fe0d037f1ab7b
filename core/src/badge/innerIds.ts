import { isEmailAddress } from '../contact';
import { percentDecoded } from './addressCodes';
import { ABOUT_THE_EVENT, jsonRecords } from './jsonCodes';

/** A part of a code that may be the visitor's ID. */
export interface InnerId {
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
const WEB_ADDRESS = /^(?:[a-z][a-z\d+.-]*:\/\/|www\.)[^/?#]*([^?#]*)(.*)$/i;
const NAMES_THE_VISITOR = new RegExp(
  '^(?:my)?(?:badge|ticket|barcode|lead|attendee|visitor|participant|delegate|guest|registrant|registration|reg|' +
    'confirmation|checkin)s?(?:id|uuid|no|nr|number|code|key|token|secret|ref|reference)?$',
);
/** These could as well name a product or a page, unless the code is about nothing else. */
const NAMES_AN_ID = /^(?:id|uid|uuid|code|token|secret|ref|reference)$/;
const UUID = /^[\da-f]{8}(?:-[\da-f]{4}){3}-[\da-f]{12}$/i;

const bare = (label: string) => label.toLowerCase().replace(/[^a-z]/g, '');

/** Shorter numbers are as likely a year, a postcode or a product. */
const isDistinctive = (value: string) => (/^\d+$/.test(value) ? value.length >= 8 : value.length >= 6);

/** A link shortener's key is shorter than this, and a page's name keeps its letters and digits apart. */
const isToken = (value: string) =>
  UUID.test(value) || (value.length >= 12 && (value.match(/\d[a-z]|[a-z]\d/gi)?.length ?? 0) >= 3);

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
    const label = name === undefined || NAMES_AN_ID.test(bare(name)) ? before.replace(/\.\w+$/, '') : name;
    return { label, value: percentDecoded(value) };
  });
}

function idsInAddress(path: string, query: string): InnerId[] {
  return partsOfAddress(path, query)
    .filter(({ label }) => !ABOUT_THE_EVENT.test(label))
    .map(({ label, value }) => {
      const isNamed =
        NAMES_THE_VISITOR.test(bare(label)) && /\d/.test(value) && !/^\D*20\d\d\D*$/.test(value);
      const isPersonal = isNamed || isToken(value) || isEmailAddress(value);
      return { value, isPersonal, isSure: isPersonal || isDistinctive(value) };
    });
}

function idsInJson(parts: Part[]): InnerId[] {
  return parts
    .filter(({ label }) => !ABOUT_THE_EVENT.test(label))
    .map(({ label, value }) => {
      const isNamed = NAMES_THE_VISITOR.test(bare(label)) || NAMES_AN_ID.test(bare(label));
      return { value, isPersonal: isNamed || isToken(value), isSure: isNamed || isDistinctive(value) };
    });
}

function idsInText(text: string): InnerId[] {
  const isRecord = /[\^|~$*%\t\x1c-\x1f]|::/.test(text);
  return text.split(/[^\p{L}\p{N}_@.+'-]+/u).map((value) => ({
    value,
    isSure: isDistinctive(value),
    isPersonal: isRecord || isEmailAddress(value) || isToken(value) || /\d{5}/.test(value),
  }));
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
