import { quantile } from '../spacing';

/**
 * Redraws the RGBA pixels of a line as black ink on white, whatever its colours. Its ground shows at its edges.
 * White rows above and below double its height: Tesseract finds no text where over a quarter is ink.
 */
export function blackOnWhite(pixels: Uint8ClampedArray, width: number) {
  const greys = Array.from(
    { length: pixels.length / 4 },
    (_, at) => 0.3 * pixels[4 * at]! + 0.59 * pixels[4 * at + 1]! + 0.11 * pixels[4 * at + 2]!,
  );
  const isInPhoto = (at: number) => pixels[4 * at + 3] === 255;
  const isAtEdge = (at: number) => at < 3 * width || at >= greys.length - 3 * width;
  const ground = quantile(
    greys.filter((_, at) => isAtEdge(at) && isInPhoto(at)),
    0.5,
  );
  const sample = greys.filter((_, at) => at % 7 === 0 && isInPhoto(at));
  const [darkest, lightest] = [quantile(sample, 0.02), quantile(sample, 0.98)];
  const ink = ground - darkest > lightest - ground ? darkest : lightest;

  const redrawn = new Uint8ClampedArray(2 * pixels.length).fill(255);
  const line = redrawn.subarray(4 * width * Math.floor(greys.length / width / 2));
  greys.forEach((grey, at) => {
    if (isInPhoto(at)) line.fill((255 * (grey - ink)) / (ground - ink), 4 * at, 4 * at + 3);
  });
  return redrawn;
}
