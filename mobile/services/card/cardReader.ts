import pLimit from 'p-limit';
import { readPhotoCodes } from '../badges/readScan';
import { readEvent, type LocalStore } from '../database';
import { readCodesInImage } from '../device/codes';
import { CODE_FORMATS } from '../device/codes.types';
import { pictures } from '../device/picture';
import { keepSide, NOT_READ, settleSide, type NewSide } from './cardDrafts';
import { markFailedAsUnread, readNextUnread } from './cardSides';
import { scanSide } from './scanSide';
import { copiesOf } from './storedCopy';

export type Shot = Pick<NewSide, 'eventId' | 'leadId' | 'side' | 'badge'>;

// One photo is decoded for keeping and one for reading, so memory does not grow with the stack.
const keeping = pLimit(1);
const reading = pLimit(1);
/** The sides that someone is waiting for, which are read out of turn. */
const hurried = new Set<string>();

async function scan(store: LocalStore, { eventId, badge }: Shot, uri: string) {
  const event = badge && (await readEvent(store, eventId));
  if (!event) return scanSide(uri);
  const payloads = badge.rawScan ? [] : await readCodesInImage(uri, CODE_FORMATS).catch(() => []);
  const [print, coded] = [await scanSide(uri, event.name), await readPhotoCodes(store, event, payloads)];
  return { ...print, coded, problem: coded.lastName ? undefined : print.problem };
}

/** Reads the photos that wait, oldest first. After a failed write they go on waiting, for the next call. */
export function readWaitingCards(store: LocalStore): Promise<void> {
  return reading(async () => {
    for (let side; (side = await readNextUnread(store, [...hurried]));) {
      const result = await scan(store, side, `data:image/jpeg;base64,${side.original}`).catch(() => NOT_READ);
      await settleSide(store, side, result);
    }
  }).catch(() => {});
}

export async function readFailedCardsAgain(store: LocalStore): Promise<void> {
  await markFailedAsUnread(store);
  void readWaitingCards(store);
}

const keep = (store: LocalStore, side: Shot & { id: string }, uri: string) =>
  keeping(async () => keepSide(store, { ...side, ...(await copiesOf(uri)) }));

/** Resolves once the photo is safe in its draft. It is read when its turn comes. */
export async function addToStack(store: LocalStore, shot: Shot, uri: string): Promise<void> {
  await keep(store, { ...shot, id: store.newId() }, uri).finally(() => pictures.discard(uri));
  void readWaitingCards(store);
}

/** The same, but the reading starts at once. */
export function keepAndRead(store: LocalStore, shot: Shot, uri: string): Promise<void> {
  const side = { ...shot, id: store.newId() };
  hurried.add(side.id);
  const result = scan(store, side, uri).catch(() => NOT_READ);
  const kept = keep(store, side, uri);
  void Promise.allSettled([result, kept])
    .then(async () => settleSide(store, side, await result))
    .catch(() => {})
    .finally(() => {
      hurried.delete(side.id);
      pictures.discard(uri);
    });
  return kept;
}
