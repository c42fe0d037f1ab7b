// Rebuilds the card reader's lists from Faker's, which are too large to import: npx tsx scripts/cards/writeNameLists.ts
import { writeFile } from 'node:fs/promises';
import { allLocales } from '@faker-js/faker';
import { compact } from '../../core/src/card/text';
import { isEnglishWord } from '../../core/src/card/vocabulary/english';
import { isCommonWord } from '../../core/src/card/wording';

const OUTPUT = new URL('../../core/src/card/vocabulary/nameLists.json', import.meta.url);
/** A longer list of towns goes down to villages, which are named like anything. */
const MAX_TOWNS = 1300;

const locales = Object.values(allLocales);
const isLatin = (name: string) => /^[\p{Script=Latin} '.-]+$/u.test(name);

/** Plain words are left out: "Royal" and "Summer" head more companies than people. */
function listOf(names: readonly string[], shortest: number): string {
  const words = new Set(names.filter(isLatin).map(compact));
  return [...words]
    .filter((word) => word.length >= shortest && !isEnglishWord(word) && !isCommonWord(word))
    .sort()
    .join(' ');
}

const people = (part: 'first_name' | 'last_name') =>
  locales
    .flatMap(({ person }) => Object.values(person?.[part] ?? {}).flat())
    .filter((name) => !/[ -]/.test(name));

const places = locales.flatMap(({ location }) => {
  const towns = location?.city_name ?? [];
  return [...(towns.length > MAX_TOWNS ? [] : towns), ...(location?.state ?? [])];
});

const lists = {
  credit: 'From Faker (https://fakerjs.dev), MIT License.',
  given: listOf(people('first_name'), 3),
  family: listOf(people('last_name'), 4),
  places: listOf([...places, ...(allLocales.en.location?.country ?? [])], 5),
};
await writeFile(OUTPUT, `${JSON.stringify(lists, null, 2)}\n`);
