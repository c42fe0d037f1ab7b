import { findUpright, type CardLine, type Turn, type UprightText } from '@lead-capture/core';
import type { Picture } from '../device/picture.types';

/** Small print needs about this many pixels along the photo. */
const RECOGNITION_SIDE = 2000;

export type CardProblem = NonNullable<UprightText['problem']> | 'engine';

interface RecognisedCard {
  /** The right way up. The caller releases it. */
  picture: Picture;
  lines: CardLine[];
  problem?: CardProblem;
}

/** Takes over `original`. A failure of the engine is reported as a problem, so that the photo is kept. */
export async function recogniseCard(original: Picture): Promise<RecognisedCard> {
  const { width, height } = original;
  const photo = await original
    .cut({ x: 0, y: 0, width, height }, RECOGNITION_SIDE)
    .finally(() => original.release());
  const turned = new Map<Turn, Picture>([[0, photo]]);
  const { turn, lines, problem } = await findUpright(async (degrees) => {
    const picture = degrees === 0 ? photo : await photo.turn(degrees);
    turned.set(degrees, picture);
    return picture.recogniseText();
  }).catch(() => ({ turn: 0 as const, lines: [], problem: 'engine' as const }));

  for (const [degrees, picture] of turned) if (degrees !== turn) picture.release();
  return { picture: turned.get(turn)!, lines, problem };
}
