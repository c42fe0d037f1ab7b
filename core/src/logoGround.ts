import UPNG from 'upng-js';

const SOLID = 128;
/** Brightness, from 0 to 255, past which ink is lost on a white ground, and on a near-black one. */
const LOST_ON_WHITE = 205;
const LOST_ON_DARK = 70;

/**
 * Whether a PNG logo reads better on a dark ground than on white. Only ink that borders on transparency
 * counts: white letters inside a coloured shape read on any ground.
 */
export function needsDarkGround(png: ArrayBuffer): boolean {
  const image = UPNG.decode(png);
  const pixels = new Uint8Array(UPNG.toRGBA8(image)[0] ?? new ArrayBuffer(0));
  const row = image.width * 4;
  const isClear = (at: number) => (pixels[at + 3] ?? 255) < SOLID;
  let balance = 0;
  for (let at = 0; at < pixels.length; at += 4) {
    if (isClear(at) || ![at - 4, at + 4, at - row, at + row].some(isClear)) continue;
    const [red = 0, green = 0, blue = 0] = pixels.subarray(at, at + 3);
    const brightness = 0.3 * red + 0.59 * green + 0.11 * blue;
    balance += Number(brightness > LOST_ON_WHITE) - Number(brightness < LOST_ON_DARK);
  }
  return balance > 0;
}
