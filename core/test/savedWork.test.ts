import fc from 'fast-check';
import { expect, test } from 'vitest';
import { applyChange, decodeLead } from '../src';

const TEXT = { field: 'notes', isText: true };
const ID = '00000000-0000-4000-8000-000000000001';
const BARE = { id: ID, eventId: ID, capturedBy: ID, capturedAt: 1, updatedAt: 1 };

test('a lead from another release is read, whatever it lacks or adds', () => {
  const timeline = [
    { type: 'teleported', at: 1 },
    { type: 'opened', at: 2 },
  ];

  const lead = decodeLead({ ...BARE, source: 'nfc', emailStatus: 'snoozed', mood: 'keen', timeline });

  expect(lead).toMatchObject({
    source: 'form',
    emailStatus: 'none',
    notes: '',
    answers: {},
    timeline: [timeline[1]],
  });
  expect(lead).not.toHaveProperty('mood');
});

test.each([{ ...BARE, id: undefined }, { ...BARE, notes: 7 }, null])('%j is no lead', (data) => {
  expect(decodeLead(data)).toBeNull();
});

test('a reworded line keeps its place among lines that its author did not see', () => {
  const change = { before: ['Calls Mondy\nHas budget'], after: ['Calls Monday\nHas budget'] };

  expect(applyChange(TEXT, ['Calls Mondy\nHas budget\n\nMet again'], change)).toEqual([
    'Calls Monday\nHas budget\n\nMet again',
  ]);
});

test('a change adds and removes just the lines that its author did, and repeating it does nothing', () => {
  const text = fc.uniqueArray(fc.constantFrom('a', 'b', 'ab', 'c d', 'e'));
  const asList = (lines: string[]) => [lines.join('\n')].filter(Boolean);
  fc.assert(
    fc.property(text, text, text, (current, before, after) => {
      const change = { before: asList(before), after: asList(after) };
      const result = applyChange(TEXT, asList(current), change);

      const kept = current.filter((line) => after.includes(line) || !before.includes(line));
      const added = after.filter((line) => !before.includes(line));
      const linesOf = (list: string[]) => list.join().split('\n').filter(Boolean).sort();
      expect(linesOf(result)).toEqual([...new Set([...kept, ...added])].sort());
      expect(linesOf(applyChange(TEXT, result, change))).toEqual(linesOf(result));
    }),
    { seed: 3 },
  );
});
