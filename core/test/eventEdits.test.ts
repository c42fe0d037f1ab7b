import { expect, test } from 'vitest';
import { blankEvent, mergeEventEdits, starterQuestions, withOwnSaves } from '../src';

const [a, b, c, d, e] = starterQuestions(() => crypto.randomUUID());
const base = {
  ...blankEvent('2027-03-15', 'UTC', null),
  venue: 'Hall 4',
  staffIds: ['ann', 'bo'],
  qualifiers: [a, b, c],
};
const merge = (mine, theirs) => mergeEventEdits(base, { ...base, ...mine }, { ...base, ...theirs });

test('edits to different fields, people and questions all stand', () => {
  const reworded = { ...b, label: 'When?' };

  expect(
    merge(
      { venue: 'Hall 8', staffIds: ['ann', 'cy'], qualifiers: [c, a, b, d] },
      { name: 'Expo', staffIds: ['ann', 'bo', 'di'], qualifiers: [reworded, c, e] },
    ),
  ).toEqual({
    merged: {
      ...base,
      name: 'Expo',
      venue: 'Hall 8',
      staffIds: ['ann', 'di', 'cy'],
      qualifiers: [c, reworded, d, e],
    },
    clashes: [],
  });
});

test('only different edits of the same thing clash, and mine stands', () => {
  const reworded = { ...c, label: 'Money' };

  expect(
    merge(
      { name: 'Expo', venue: 'Hall 8', qualifiers: [a, b, reworded] },
      { name: 'Expo', venue: 'Hall 9', qualifiers: [a, b] },
    ),
  ).toMatchObject({
    merged: { venue: 'Hall 8', qualifiers: [a, b, reworded] },
    clashes: ['the venue', 'the question “Budget”'],
  });
});

test.each(['Hall 9', 'Hall 4'])(
  'after a save whose reply was lost, a change to %s stands without a clash',
  (venue) => {
    const stored = { ...base, venue: 'Hall 8' };

    expect(mergeEventEdits(withOwnSaves(base, [stored], stored), { ...base, venue }, stored)).toMatchObject({
      merged: { venue },
      clashes: [],
    });
  },
);
