import fc from 'fast-check';
import { expect, test } from 'vitest';
import { joinLines, splitLines, stringifyWithList } from '../src';

const awkwardText = fc.string({ unit: fc.constantFrom('\n', ',', '[', ']', '}', '"', '\\', 'é', '\u2028') });

test('a list comes apart into the texts that it was made of, and is plain JSON', () => {
  fc.assert(
    fc.property(awkwardText, fc.array(fc.record({ notes: awkwardText })), (cursor, leads) => {
      const texts = leads.map((lead) => JSON.stringify(lead));
      const json = stringifyWithList({ cursor }, 'leads', joinLines(texts));
      const { rest, lines } = splitLines(json);

      expect(JSON.parse(json)).toEqual({ cursor, leads });
      expect(JSON.parse(rest)).toEqual({ cursor, leads: [] });
      expect(lines).toEqual(texts);
    }),
    { seed: 1 },
  );
});

test('a reply that is cut short is no JSON, wherever it is cut', () => {
  const json = stringifyWithList({ more: false }, 'leads', joinLines(['{"a":[1]}', '{"a":[]}']));
  for (let end = 0; end < json.length; end++) {
    expect(() => JSON.parse(splitLines(json.slice(0, end)).rest)).toThrow();
  }
});
