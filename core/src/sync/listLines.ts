// Pushes and pulls are plain JSON with one lead to a line, so that each side can pass on the text that it has.

const [OPENING, BETWEEN, CLOSING] = ['[\n', ',\n', '\n]}'];

export const joinLines = (items: string[]) => items.join(BETWEEN);

/** The JSON of `fields`, which must not be empty, and of a list whose items are `joinLines` of JSON texts. */
export function stringifyWithList(fields: object, listName: string, lines: string): string {
  return `${JSON.stringify(fields).slice(0, -1)},"${listName}":${OPENING}${lines}${CLOSING}`;
}

/** Takes the list's items out of what `stringifyWithList` wrote. JSON that is laid out otherwise stays whole. */
export function splitLines(json: string): { rest: string; lines: string[] } {
  const start = json.indexOf('\n') + 1;
  if (!json.slice(0, start).endsWith(OPENING) || !json.endsWith(CLOSING)) return { rest: json, lines: [] };
  const lines = json.slice(start, -CLOSING.length);
  return { rest: json.slice(0, start) + CLOSING, lines: lines ? lines.split(BETWEEN) : [] };
}
