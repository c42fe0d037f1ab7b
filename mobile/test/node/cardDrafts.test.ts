import { randomUUID } from 'node:crypto';
import { exactReading, type Contact, type LeadContent, type TradeEvent } from '@lead-capture/core';
import { beforeEach, expect, test } from 'vitest';
import { keepSide, NOT_READ, removeBack, settleSide } from '@/services/card/cardDrafts';
import {
  listUncheckedCards,
  markFailedAsUnread,
  readNextUnread,
  readSides,
  type Side,
} from '@/services/card/cardSides';
import {
  deleteLead,
  keepEvent,
  LeadGoneError,
  readCardImage,
  readLead,
  saveLead,
  type LocalStore,
} from '@/services/database';
import { readSyncSummary } from '@/services/sync';
import { openNodeStore } from './support/nodeStore';

const event = {
  id: randomUUID(),
  qualifiers: [],
  retiredQualifiers: [],
  questionsRevision: 1,
} as unknown as TradeEvent;
const ANN = { firstName: 'Ann', lastName: 'Lee', email: 'ann@halden.example' };
const BOB = { firstName: 'Bob', lastName: 'Ray', company: 'Quillon' };
let store: LocalStore;
let leadId: string;

async function startAfresh() {
  store = await openNodeStore();
  leadId = randomUUID();
  await keepEvent(store, event);
}
beforeEach(startAfresh);

/** Keeps a photo. The result delivers its reading. */
async function shoot(
  photo: string,
  side: Side = 'front',
  badge: Partial<LeadContent> | null = null,
  on = store,
) {
  const id = randomUUID();
  await keepSide(on, { id, leadId, eventId: event.id, side, badge, jpeg: photo, original: `large ${photo}` });
  return (contact: Partial<Contact>, more = {}) =>
    settleSide(on, { id, leadId }, { reading: exactReading(contact), jpeg: `cropped ${photo}`, ...more });
}

async function draft() {
  const lead = (await readLead(store, leadId))!;
  return { ...lead, photo: await readCardImage(store, lead.cardImageId!) };
}

const type = async (typed: Partial<LeadContent>) =>
  saveLead(store, { id: leadId, event, source: 'card', content: { ...(await draft()), ...typed } });

test('a photo is a draft before it is read, and afterwards only its cropped copy is left to send', async () => {
  const read = await shoot('ann');
  expect(await draft()).toMatchObject({ draft: true, source: 'card', photo: 'ann' });
  expect(await readNextUnread(store, [])).toMatchObject({ original: 'large ann' });
  expect(await readSyncSummary(store)).toMatchObject({ drafts: 1, held: 1, unreadCards: 1 });

  await read(ANN);
  expect(await draft()).toMatchObject({ ...ANN, draft: true, photo: 'cropped ann' });
  expect(await readSyncSummary(store)).toMatchObject({ drafts: 1, held: 0, photos: 1, unreadCards: 0 });
  expect(await store.all('SELECT original FROM cardSides')).toEqual([{ original: null }]);
});

test('the back fills what was not typed, and takes it away again', async () => {
  await (
    await shoot('ann')
  )({ lastName: 'Lee' });
  await type({ email: 'typed@halden.example' });
  await (
    await shoot('back', 'back')
  )({ company: 'Halden', email: 'info@halden.example' });
  expect(await draft()).toMatchObject({
    company: 'Halden',
    email: 'typed@halden.example',
    photo: 'cropped back',
  });

  await removeBack(store, leadId);
  expect(await draft()).toMatchObject({ company: '', email: 'typed@halden.example', photo: 'cropped ann' });
});

test('a reading that arrives after a retake, a discard or "Type it instead" changes nothing', async () => {
  const readAnn = await shoot('ann');
  const readBob = await shoot('bob');
  await readAnn(ANN);
  expect(await draft()).toMatchObject({ lastName: '', photo: 'bob' });

  await settleSide(store, (await readSides(store, leadId))[0]!, NOT_READ);
  await readBob(BOB);
  expect(await draft()).toMatchObject({ lastName: '' });

  const readAgain = await shoot('bob');
  await deleteLead(store, leadId);
  await readAgain(BOB);
  expect(await readLead(store, leadId)).toBeNull();
  expect(await store.all('SELECT id FROM cardSides UNION ALL SELECT id FROM cardImages')).toEqual([]);
});

test('a photo on which the engine did not run can be read later, and what was typed stays', async () => {
  await (
    await shoot('ann')
  )({}, NOT_READ);
  await type({ email: 'typed@halden.example' });
  await markFailedAsUnread(store);
  const side = (await readNextUnread(store, []))!;
  expect(side.original).toBe('large ann');

  await settleSide(store, side, { reading: exactReading(ANN) });
  expect(await draft()).toMatchObject({ lastName: 'Lee', email: 'typed@halden.example' });
});

test('a printed badge adds to its scan, and a retake drops the code on the last photo', async () => {
  const typed = { company: 'Halden', notes: 'Wants a demo' };
  const coded = { lastName: 'Lee', rawScan: 'A-17', badgeId: 'A-17' };
  await (
    await shoot('ann', 'front', typed)
  )({ lastName: 'Lec', company: 'Expo', jobTitle: 'Buyer' }, { coded });
  expect(await draft()).toMatchObject({ ...typed, ...coded, jobTitle: 'Buyer', source: 'badge' });

  await (
    await shoot('bob', 'front', typed)
  )(BOB);
  expect(await draft()).toMatchObject({ ...typed, lastName: 'Ray', jobTitle: '', rawScan: '', badgeId: '' });
});

test('a card that has been saved is in no queue, and no retake can empty it', async () => {
  await (
    await shoot('ann')
  )(ANN);
  await type({ draft: false });

  expect(await listUncheckedCards(store, event.id)).toEqual([]);
  await expect(shoot('bob')).rejects.toThrow(LeadGoneError);
  expect(await draft()).toMatchObject({ ...ANN, photo: 'cropped ann' });
});

test('wherever the app stops during a retake, the draft holds one person and their photo', async () => {
  for (let writes = 0, isWhole = false; !isWhole; writes++) {
    await startAfresh();
    await (
      await shoot('ann')
    )(ANN);
    let left = writes;
    const write: LocalStore['write'] = (...work) =>
      left-- > 0 ? store.write(...work) : Promise.reject(new Error('Stopped'));
    isWhole = await shoot('bob', 'front', null, { ...store, write })
      .then((read) => read(BOB))
      .then(
        () => true,
        () => false,
      );

    const { lastName, email, photo } = await draft();
    const people = [
      ['Lee', ANN.email, 'cropped ann'],
      ['', '', 'bob'],
      ['Ray', '', 'cropped bob'],
    ];
    expect(people).toContainEqual([lastName, email, photo]);
    for (const side of await readSides(store, leadId)) expect(side.jpeg.slice(-3)).toBe(photo!.slice(-3));
  }
});
