const READABLE = /^[ -~À-ÿ·•’]$/;

/** The model learned from text with few accents, so even this small a chance hints at one. */
const ACCENT_CHANCE = 0.0025;

export interface Glyph {
  character: string;
  /** Along the line, from 0 to 1. */
  position: number;
  /** The chance that a space comes before it. */
  spaceChance: number;
  /** The chance that it is this letter, in either case and with or without an accent. */
  confidence: number;
  mayHaveAccent: boolean;
}

/** A line that the model is less sure of is blurred, upside down or in another script. */
const MIN_CONFIDENCE = 0.75;

const plainLetter = (character: string) => character.normalize('NFD')[0]!.toLowerCase();

/**
 * Decodes the model's output, a row of chances for each slice of the line. Column 0 is "no new character", then
 * come the alphabet and the space. Only Latin script is kept, as on phones.
 */
export function createDecoder(alphabet: string) {
  const characters = ['', ...alphabet.trimEnd().split(/\r?\n/), ' '].map((character) =>
    character.normalize('NFKC'),
  );
  const space = characters.length - 1;
  const readable = characters.flatMap((character, index) =>
    character !== ' ' && READABLE.test(character) ? index : [],
  );
  const forms = new Map(
    readable.map((column) => [
      column,
      readable.filter((other) => plainLetter(characters[other]!) === plainLetter(characters[column]!)),
    ]),
  );

  function likeliest(row: Float32Array, columns: readonly number[], start: number): number {
    return columns.reduce((best, column) => (row[column]! > row[best]! ? column : best), start);
  }

  function weigh(row: Float32Array, best: number) {
    const alike = forms.get(best)!;
    return {
      confidence: alike.reduce((sum, column) => sum + row[column]!, 0),
      mayHaveAccent: alike.some((column) => characters[column]! > '~' && row[column]! > ACCENT_CHANCE),
    };
  }

  return (chances: Float32Array): Glyph[] => {
    const slices = chances.length / characters.length;
    const glyphs: Glyph[] = [];
    const confidences: number[] = [];
    let previous = 0;
    let spaceChance = 0;
    for (let slice = 0; slice < slices; slice++) {
      const row = chances.subarray(slice * characters.length, (slice + 1) * characters.length);
      const best = likeliest(row, readable, row[space]! > row[0]! ? space : 0);
      if (best === 0 || best === space) {
        // Neither a gap nor a Latin letter: a character of another script, or an icon.
        const isForeign = row[0]! + row[space]! < 0.2;
        if (isForeign) confidences.push(0.4);
        spaceChance = Math.max(spaceChance, isForeign ? 1 : row[space]!);
      } else if (best !== previous) {
        glyphs.push({
          character: characters[best]!,
          position: (slice + 0.5) / slices,
          spaceChance,
          ...weigh(row, best),
        });
        confidences.push(glyphs.at(-1)!.confidence);
        spaceChance = 0;
      } else {
        // A wide letter spans slices, and the first may show only its edge.
        const glyph = glyphs.at(-1)!;
        glyph.confidence = Math.max(glyph.confidence, weigh(row, best).confidence);
      }
      previous = best;
    }
    const confidence = confidences.reduce((sum, value) => sum + value, 0) / confidences.length;
    return confidence >= MIN_CONFIDENCE ? glyphs : [];
  };
}
