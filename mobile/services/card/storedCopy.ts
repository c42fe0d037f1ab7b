import type { CardLine } from '@lead-capture/core';
import { pictures } from '../device/picture';
import type { Picture, Region } from '../device/picture.types';

const MAX_BYTES = 200_000;

/** As large as a photo is read, and fine enough to keep its small print. */
const WAITING_COPY = { longSide: 2000, quality: 0.92 };

/** Tried in turn until one is small enough. */
const ENCODINGS = [
  { longSide: 1400, quality: 0.75 },
  { longSide: 1200, quality: 0.6 },
  { longSide: 1000, quality: 0.45 },
  { longSide: 700, quality: 0.4 },
];

/** With fewer lines than this, the text does not show where the card is. */
const LINES_TO_CROP_BY = 4;

/** A card's usual size, in heights of its lines. */
const CARD_IN_LINES = { width: 28, height: 18 };

/** The text and a wide margin, which takes in the logo and leaves out most of the table. */
function cardRegion(
  { width, height }: Pick<Picture, 'width' | 'height'>,
  lines: readonly CardLine[],
): Region {
  if (lines.length < LINES_TO_CROP_BY) return { x: 0, y: 0, width, height };
  const [left, top] = [Math.min(...lines.map(({ x }) => x)), Math.min(...lines.map(({ y }) => y))];
  const right = Math.max(...lines.map((line) => line.x + line.width));
  const bottom = Math.max(...lines.map((line) => line.y + line.height));
  // The text may fill only a corner of the card, so the margin reaches as far as the card could.
  const lineHeight = lines.reduce((sum, line) => sum + line.height, 0) / lines.length;
  const margin = (extent: number, cardSide: number) => Math.max(0.2 * extent, cardSide * lineHeight - extent);
  const across = margin(right - left, CARD_IN_LINES.width);
  const down = margin(bottom - top, CARD_IN_LINES.height);
  const [x, y] = [Math.max(0, Math.floor(left - across)), Math.max(0, Math.floor(top - down))];
  return {
    x,
    y,
    width: Math.min(width, Math.ceil(right + across)) - x,
    height: Math.min(height, Math.ceil(bottom + down)) - y,
  };
}

/** The JPEG that is kept with the lead, in base64. */
export async function storedCopy(picture: Picture, lines: readonly CardLine[]): Promise<string> {
  const region = cardRegion(picture, lines);
  let jpeg = '';
  for (const { longSide, quality } of ENCODINGS) {
    const copy = await picture.cut(region, longSide);
    jpeg = await copy.toJpeg(quality).finally(() => copy.release());
    if ((jpeg.length * 3) / 4 <= MAX_BYTES) break;
  }
  return jpeg;
}

/** For a photo that has not been read yet: a copy to show and sync meanwhile, and one to read. Both in base64. */
export async function copiesOf(uri: string): Promise<{ jpeg: string; original: string }> {
  const photo = await pictures.open(uri);
  const copy = await photo.cut(cardRegion(photo, []), WAITING_COPY.longSide).finally(() => photo.release());
  try {
    return { original: await copy.toJpeg(WAITING_COPY.quality), jpeg: await storedCopy(copy, []) };
  } finally {
    copy.release();
  }
}
