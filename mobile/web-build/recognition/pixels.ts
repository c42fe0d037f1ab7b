import type { Strip } from './lineFinder';

/** Draws on a fresh canvas and returns its RGBA pixels, with their contrast stretched so that dim photos read too. */
export function paint(
  width: number,
  height: number,
  draw: (context: OffscreenCanvasRenderingContext2D) => void,
): Uint8ClampedArray {
  const context = new OffscreenCanvas(width, height).getContext('2d', { willReadFrequently: true })!;
  context.imageSmoothingQuality = 'high';
  draw(context);
  const { data } = context.getImageData(0, 0, width, height);
  stretchContrast(data);
  return data;
}

/** One line of the photo, level and filling the given size. */
export function paintStrip(image: ImageBitmap, strip: Strip, width: number, height: number) {
  return paint(width, height, (context) => {
    context.translate(width / 2, height / 2);
    context.scale(width / strip.length, height / strip.thickness);
    context.rotate(-strip.angle);
    context.drawImage(image, -strip.centreX, -strip.centreY);
  });
}

/** Stronger gain would turn the noise of a blank photo into marks. */
const MAX_GAIN = 6;

function stretchContrast(pixels: Uint8ClampedArray): void {
  let [darkest, lightest] = [255, 0];
  for (let at = 0; at < pixels.length; at += 4) {
    if (pixels[at + 3] !== 255) continue;
    darkest = Math.min(darkest, pixels[at]!, pixels[at + 1]!, pixels[at + 2]!);
    lightest = Math.max(lightest, pixels[at]!, pixels[at + 1]!, pixels[at + 2]!);
  }
  const gain = Math.min(MAX_GAIN, 255 / Math.max(1, lightest - darkest));
  if (gain < 1.3) return;
  for (let at = 0; at < pixels.length; at++) {
    if (at % 4 !== 3) pixels[at] = (pixels[at]! - darkest) * gain;
  }
}
