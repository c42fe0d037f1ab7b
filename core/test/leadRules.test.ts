import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { scoreLead, tidyLead, validateLead, type LeadContent } from '../src';
import { budget, content, interest, nextStep, products, questions } from './leadFixtures';

const event = { qualifiers: questions, retiredQualifiers: [], questionsRevision: 1 };
const problemsOf = (fields: Partial<LeadContent>, qualifiers = questions) =>
  Object.keys(validateLead(tidyLead(content(fields)), qualifiers));

describe('validation', () => {
  it('needs a last name, and a company or an email address', () => {
    expect(problemsOf({ lastName: ' ', company: '\t' })).toEqual(['lastName', 'company']);
    expect(problemsOf({ lastName: 'Lee', company: 'Acme' })).toEqual([]);
    expect(problemsOf({ lastName: 'Lee', email: 'ann@example.com' })).toEqual([]);
  });

  it.each(['李', 'Иванова', 'الحسن', 'शर्मा', 'O’Brien-Núñez', 'X'])(
    'accepts the name %s unchanged',
    (lastName) => {
      expect(problemsOf({ lastName, company: 'Acme' })).toEqual([]);
      expect(tidyLead(content({ lastName })).lastName).toBe(lastName);
    },
  );

  it('refuses a malformed address, and consent without one', () => {
    expect(problemsOf({ lastName: 'Lee', company: 'Acme', email: 'ann@' })).toEqual(['email']);
    expect(problemsOf({ lastName: 'Lee', company: 'Acme', consentEmail: true })).toEqual(['email']);
  });

  it('refuses a phone number that was not tidied', () => {
    expect(validateLead(content({ lastName: 'Lee', company: 'Acme', phone: '12 ab' }), [])).toHaveProperty(
      'phone',
    );
  });

  it('takes no blank for the answer to a required question', () => {
    const required = [{ ...nextStep, required: true }];
    const lead = { lastName: 'Lee', company: 'Acme' };
    expect(problemsOf({ ...lead, answers: { [nextStep.id]: ['  '] } }, required)).toEqual([
      `answers.${nextStep.id}`,
    ]);
    expect(problemsOf({ ...lead, answers: { [nextStep.id]: ['Call'] } }, required)).toEqual([]);
  });

  it('leaves a tidy lead as it is', () => {
    const text = fc.string({ unit: 'binary' });
    fc.assert(
      fc.property(fc.record({ lastName: text, email: text, phone: text, notes: text }), (fields) => {
        const tidy = tidyLead(content(fields));
        expect(tidyLead(tidy)).toEqual(tidy);
      }),
      { seed: 5 },
    );
  });
});

describe('score', () => {
  it('adds the chosen weights and the rating, and nothing for text', () => {
    expect(scoreLead({ [budget.id]: ['Approved'], [interest.id]: ['4'] }, event)).toBe(14);
    expect(scoreLead({ [products.id]: ['Pumps', 'Valves'], [nextStep.id]: ['5'] }, event)).toBe(5);
    expect(scoreLead({ [products.id]: ['None'] }, event)).toBe(-4);
  });

  it('gives nothing for answers that the form cannot produce', () => {
    expect(scoreLead({ [budget.id]: ['Planned', 'Approved'] }, event)).toBe(5);
    expect(scoreLead({ [products.id]: ['Pumps', 'Pumps', 'Gone'], [interest.id]: ['9'] }, event)).toBe(3);
  });
});
