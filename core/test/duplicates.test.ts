import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { compareLeads, duplicateKeys, mergeContent, scoreLead, type LeadContent } from '../src';
import { budget, content, interest, products, questions } from './leadFixtures';

const keysOf = (fields: Partial<LeadContent>) => duplicateKeys(content(fields));
const merge = (first: Partial<LeadContent>, second: Partial<LeadContent>, choices = {}) =>
  mergeContent(content(first), content(second), questions, choices);

describe('duplicate keys', () => {
  it('ignore case, accents and spacing', () => {
    expect(
      keysOf({ firstName: 'José', lastName: 'van der Berg', company: 'Groß  AG', email: 'JB@example.com ' }),
    ).toEqual(
      keysOf({ firstName: 'JOSE', lastName: 'Vanderberg', company: 'gross ag', email: 'jb@example.com' }),
    );
  });

  it('are missing where a value is blank', () => {
    expect(keysOf({ lastName: 'Lee', company: 'Acme', email: ' ' })).toEqual({
      email: null,
      name: null,
      badge: null,
      scan: null,
    });
    expect(keysOf({ firstName: 'Ann', lastName: 'Lee' }).name).toBeNull();
  });

  it('keep the parts of a name apart', () => {
    expect(keysOf({ firstName: 'Ann', lastName: 'Abel', company: 'Acme' }).name).not.toBe(
      keysOf({ firstName: 'Anna', lastName: 'Bel', company: 'Acme' }).name,
    );
  });
});

describe('a merge', () => {
  const first = {
    lastName: 'Lee',
    jobTitle: 'Buyer',
    notes: 'Met at 10',
    answers: { [budget.id]: ['Planned'], [products.id]: ['Pumps'] },
  };
  const second = {
    lastName: 'Lee',
    jobTitle: 'Head of Buying',
    phone: '+4930901820',
    notes: 'Wants a quote',
    cardImageId: budget.id,
    answers: { [budget.id]: ['Approved'], [products.id]: ['Valves', 'Pumps'], [interest.id]: ['4'] },
  };

  it('asks only where values differ and cannot be joined', () => {
    const outcomes = compareLeads(content(first), content(second), questions).map((row) => [
      row.label,
      row.outcome,
    ]);
    expect(Object.fromEntries(outcomes)).toEqual({
      'Last name': 'same',
      'Job title': 'choice',
      Phone: 'filled',
      Budget: 'choice',
      Products: 'joined',
      Interest: 'filled',
      Notes: 'joined',
    });
    expect([...new Set(outcomes.map(([, outcome]) => outcome))]).toEqual([
      'choice',
      'joined',
      'filled',
      'same',
    ]);
  });

  it('fills blanks, follows choices, joins notes and multi-choice answers, and keeps the card', () => {
    const merged = merge(first, second, { [budget.id]: 'second' });
    expect(merged).toMatchObject({
      jobTitle: 'Buyer',
      phone: '+4930901820',
      notes: 'Met at 10\n\nWants a quote',
      cardImageId: budget.id,
    });
    expect(merged.answers[products.id]).toEqual(['Pumps', 'Valves']);
    expect(
      scoreLead(merged.answers, { qualifiers: questions, retiredQualifiers: [], questionsRevision: 1 }),
    ).toBe(19);
  });

  it('adds nothing the second time', () => {
    const merged = merge(first, second);
    expect(merge(merged, second)).toEqual(merged);
  });

  it('keeps a note that only resembles part of the other', () => {
    expect(merge({ notes: 'Not interested' }, { notes: 'interested' }).notes).toBe(
      'Not interested\n\ninterested',
    );
  });

  it('does not put a rescanned code back into the notes', () => {
    expect(merge({ rawScan: 'A-17', notes: 'Call' }, { rawScan: 'A-17', notes: 'A-17' }).notes).toBe('Call');
  });

  it('has consent exactly when it was given for the address that is kept', () => {
    const lead = fc.record({
      email: fc.constantFrom('', 'a@example.com', 'á@example.com', 'b@example.com'),
      consentEmail: fc.boolean(),
    });
    fc.assert(
      fc.property(lead, lead, fc.constantFrom('first', 'second'), (one, other, side) => {
        const merged = merge(one, other, { email: side });
        const agreed = [one, other]
          .filter((each) => each.consentEmail && each.email)
          .map((each) => each.email);
        expect(merged.consentEmail).toBe(agreed.includes(merged.email));
      }),
      { seed: 5 },
    );
  });
});
