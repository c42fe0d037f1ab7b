import type { Contact } from '../../contact';
import { mayBeGiven } from '../personName';
import { readCard } from '../readCard';
import { countDigits } from '../text';
import { withoutMarkup } from './markup';
import { kindOfRow, type RowKind } from './rowKinds';

interface Row {
  text: string;
  kind: RowKind;
}

const MAX_ROWS = 300;
const MAX_ROW_LENGTH = 600;

/** "i. A." and "ppa." say on whose authority someone signs. */
const AUTHORITY = /^(?:i\. ?[AV]\.|ppa?\.|p\.p\.|gez\.) ?/;
const PRONOUNS = /\(?\b(?:he|she|they) ?\/ ?(?:him|his|her|them)\b[\w/]*\)?/gi;

const reachesSomeone = ({ text, kind }: Row) =>
  kind === 'detail' && (text.includes('@') || countDigits(text) > 6);

/** Parts a row before its first legal entry. */
function entriesOf(text: string): string[] {
  const pieces = text.split(/ [|·•] /);
  const legal = pieces.findIndex((piece) => kindOfRow(piece, true) === 'legal');
  return (legal > 0 ? [pieces.slice(0, legal), pieces.slice(legal)] : [pieces])
    .map((part) => part.join(' | '))
    .filter(Boolean);
}

/** A farewell may share its line with the name, and a register entry with a phone number. */
function toPieces(line: string): string[] {
  const text = withoutMarkup(line.slice(0, MAX_ROW_LENGTH));
  const kind = kindOfRow(text);
  const [, farewell = '', signer = ''] = /^([^,]+), (.+)$/.exec(text) ?? [];
  if (kind !== 'signOff' && kindOfRow(farewell) === 'signOff') return [farewell, signer];
  return entriesOf(text);
}

function toRows(pasted: string): Row[] {
  const rows: Row[] = [];
  let isBelowContacts = false;
  for (const piece of pasted.split(/\r\n|[\r\n]/, MAX_ROWS).flatMap(toPieces)) {
    const above = rows.at(-1);
    const isListed = above?.kind === 'legal' && above.text.endsWith(':');
    // A pasted message that opens with its header names the sender there.
    const text = rows.length === 0 ? piece.replace(/^(?:from|von|de) ?: /i, '') : piece;
    const row: Row = { text, kind: isListed ? 'legal' : kindOfRow(text, isBelowContacts) };
    isBelowContacts = row.kind !== 'signOff' && (isBelowContacts || reachesSomeone(row));
    rows.push(row);
  }
  return rows;
}

/** The rows between the message and its footer, or the earlier message that it quotes. */
function signatureRows(rows: readonly Row[]): Row[] {
  const first = rows.findIndex(({ kind }) => kind === 'detail');
  const quoted = rows.findIndex(({ kind }, at) => at > first && kind === 'thread');
  const message = quoted < 0 ? rows : rows.slice(0, quoted);
  // A rule of two dashes may also stand between a signature and its footer.
  const farewells = message.flatMap(({ kind, text }, at) =>
    kind === 'signOff' && (text !== '--' || !message.slice(0, at).some(reachesSomeone)) ? at : [],
  );
  const start = farewells.findLast((at) => message.slice(at).some(({ kind }) => kind === 'detail')) ?? 0;
  const signed = message.slice(start);
  const opening = signed.findIndex(({ kind }) => kind === 'detail');
  const footer = signed.findIndex(({ kind }, at) => at > opening && kind === 'disclaimer');
  return footer < 0 ? signed : signed.slice(0, footer);
}

/** Sets rows as a card would. A signature opens with its sender, so that row gets a name's larger type. */
function readRows(texts: readonly string[]): Contact {
  const lines = texts.map((text, index) => {
    const height = index === 0 ? 2.6 : 2;
    return { text, x: 0, y: 3 * index, width: (text.length * height) / 2, height };
  });
  return readCard(lines).contact;
}

/** Guesses the sender from pasted text: an email's signature, with or without the message around it. */
export function readSignature(text: string): { contact: Contact } {
  const rows = signatureRows(toRows(text));
  const textsOf = (wanted: RowKind) => rows.filter(({ kind }) => kind === wanted).map((row) => row.text);
  const details = textsOf('detail').map((row) => row.replace(AUTHORITY, '').replace(PRONOUNS, ''));
  // A short name signs the message, and the full one follows.
  const shortName = /^-? ?(\p{L}+)\.?$/u.exec(details[0] ?? '')?.[1] ?? '';
  const signsTwice =
    shortName !== '' && (details[1]?.startsWith(shortName.slice(0, 3)) || mayBeGiven(shortName));
  // An officer who is named before anyone else is the sender.
  if (rows[0]?.kind === 'legal' && rows[0].text.includes(':') && !signsTwice) details.unshift(rows[0].text);
  const contact = readRows(signsTwice ? details.slice(1) : details);
  const registered = textsOf('legal').flatMap(
    (row) => /^[^:|,]+? (?:Ltd|Limited|LLP|plc|GmbH(?: & Co\. KG)?|AG|SAS?|SARL)\b/.exec(row) ?? [],
  );
  if (signsTwice && !contact.firstName && !contact.lastName) contact.firstName = shortName;
  contact.company ||= registered[0] ?? '';
  return { contact };
}
