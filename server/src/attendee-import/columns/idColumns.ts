import {
  innerIds,
  isAboutSomethingElse,
  isDistinctive,
  labelWords,
  ownerOf,
  ROUNDED_NUMBER,
  WEB_ADDRESS,
} from '@lead-capture/core';
import { mostly, type Column } from './column';

const PRINTED_RANK = 0;
const SECRET_RANK = 1;
export const ID_RANK = 2;
const UNNAMED_RANK = 3;
export const ORDER_RANK = 4;
const LAST_RESORT_RANK = 5;

const PRINTED =
  /bar ?cod|\bqr|codes? (?:a )?barres?|cod\w+ (?:de |a )?barr|strichcode|streepjescode|streckkod|stregkode|strekkode|viivakoodi|kreskowy|carovy|vonalkod|badge|ausweis|\bscan|штрих/;
const SECRET = /se[ck]ret|segre|hemme?lig|token|\bhash|geheim/;
const ID = new RegExp(
  '\\b(?:u?u?ids?|guid|no|nr|num|nro|n|ref|key|pin|kod\\w*|код|номер)\\b|code|codi[gc]|nummer|number|numer|nr$|' +
    'refer|identifi|confirm|bestatig|localiza|kennung|tunnus|cislo|szam|azonosito|' +
    '(?:ticket|attendee|participant|registration|registrant|visitor|teilnehmer|reg|user|member)id$|' +
    '^(?:ticket|billet|biglietto|entrada|ingresso|bilet|registration|lead)$',
);
const ROW_NUMBER =
  /^(?:number|no|nr|n|num|lp|(?:lfd|s|sr|sl|serial|row) (?:nr|no|number))$|\bposi[tcz]|^pos\b|ordem/;
/** Identity numbers go to the phones only if a badge can hold nothing else. */
const OFFICIAL_NUMBER = /\b(?:dni|nif|nie|cpf|rut|pesel|fiscale?|personnummer|ssn|national)\b/;
/** Numbers that differ from row to row, and are no key to anyone. */
const NO_KEY =
  /\b(?:plz|postleitzahl|cap|cp|cep|psc|kod pocztowy|postnummer|price|prix|preis|precio|total|amount|betrag|montant|valor|fees?|paid|age|year|birth\w*|geburt\w*|passport|password|iban|ip|ust\w*|tva|iva|btw|nip|siret|house|hausnummer|address|adresse|room|booth|stand|quantity|photo|image|avatar|invoice|rechnung\w*|facture)\b/;
const DATE_OR_AMOUNT = /^\d{1,4}([./-])\d{1,2}\1\d{2,4}(?:$|[ T,])|^\d{1,2}:\d\d|^[^\w]{0,2}\d+[.,]\d\d$/;

/** How likely a heading is to name what a badge holds; lower is likelier. Undefined if it names no ID. */
export function idRank(heading: string): number | undefined {
  const words = labelWords(heading);
  if (isAboutSomethingElse(heading) || NO_KEY.test(words)) return undefined;
  if (ROW_NUMBER.test(words) || OFFICIAL_NUMBER.test(words)) return LAST_RESORT_RANK;
  const rank = [PRINTED, SECRET, ID].findIndex((pattern) => pattern.test(words));
  if (rank < 0) return undefined;
  return ownerOf(heading) === 'buyer' && rank > SECRET_RANK ? ORDER_RANK : rank;
}

const isTicketAddress = (value: string) =>
  WEB_ADDRESS.test(value) &&
  innerIds(value).some(({ isPersonal, value: id }) => isPersonal || /\d{3}|[a-z][A-Z]\w+[A-Z]/.test(id));

/** It has no spaces and is not a word. */
const isCodeLike = (value: string) =>
  ROUNDED_NUMBER.test(value) ||
  (WEB_ADDRESS.test(value)
    ? isTicketAddress(value)
    : /^\S+$/.test(value) &&
      !DATE_OR_AMOUNT.test(value) &&
      /\d|^[A-Z-]{5,}$|[a-z][A-Z].*[A-Z]|^[a-z]{16,}$/.test(value));

/** Reports with a row for each session repeat an attendee's ID, but a kind of ticket repeats far more. */
function isMostlyUnique({ values }: Column, share: number): boolean {
  const exact = values.filter((value) => !ROUNDED_NUMBER.test(value));
  return new Set(exact).size - 1 >= (exact.length - 1) * share || exact.length === 0;
}

/** Random letters need no digit to be told from words: they are all of one length. */
const holdsRandomLetters = ({ values: [first = '', ...others] }: Column) =>
  others.length > 0 &&
  /^[A-Za-z]{6,}$/.test(first) &&
  !/^[A-Z][a-z]+$/.test(first) &&
  others.every(({ length }) => length === first.length);

function rankOf(column: Column): number | undefined {
  const { heading, values } = column;
  const rank = idRank(heading);
  const isRandom = holdsRandomLetters(column);
  if (rank !== undefined) {
    const isCode = (value: string) =>
      isCodeLike(value) || (rank <= SECRET_RANK && /^[a-z]{6,}$|[\d:|^~]/.test(value));
    const isNamedCode = (value: string) => isCode(value) || /^(?=.*\d)[A-Z\d -]+$/.test(value);
    return (isRandom || mostly(column, isNamedCode)) && isMostlyUnique(column, rank < ID_RANK ? 0.1 : 0.25)
      ? rank
      : undefined;
  }
  if (isAboutSomethingElse(heading) || NO_KEY.test(labelWords(heading)) || ownerOf(heading) === 'buyer')
    return undefined;
  const isCode = (value: string) =>
    isRandom || (isCodeLike(value) && /\d|\/|^[a-z]{16,}$/.test(value) && !/^\+|@/.test(value));
  if (!mostly(column, isCode) || !isMostlyUnique(column, 0.9) || values.length * 2 < column.cells.length)
    return undefined;
  return mostly(column, isDistinctive) ? UNNAMED_RANK : LAST_RESORT_RANK;
}

/**
 * Every column that may identify an attendee, the likeliest first. Short numbers in two columns collide, so a
 * column of them counts only if nothing likelier is there.
 */
export function idColumns(unclaimed: Column[]): number[] {
  const ranked = unclaimed
    .flatMap((column) => {
      const rank = rankOf(column);
      return rank === undefined
        ? []
        : { column, rank, isShort: mostly(column, (value) => /^\d{1,4}$/.test(value)) };
    })
    .sort((a, b) => a.rank - b.rank);
  const printsShort = ranked.some(({ rank, isShort }) => rank === PRINTED_RANK && isShort);
  return ranked
    .filter(({ rank, isShort }, at) => {
      if (at === 0 || rank === PRINTED_RANK) return true;
      return rank < LAST_RESORT_RANK && !(isShort && (printsShort || rank > ID_RANK));
    })
    .map(({ column }) => column.place);
}
