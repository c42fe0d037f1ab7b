import { createOCREngine, type OCREngine } from 'tesseract-wasm';
import { languageFile } from '../../../services/device/recognitionFiles';
import { download } from '../download';
import type { Strip } from '../lineFinder';
import { paintStrip } from '../pixels';
import { blackOnWhite } from './blackOnWhite';
import type { Language } from './languages';

export interface SecondWord {
  text: string;
  /** From 0 to 1. A clear word gets about 0.9. */
  confidence: number;
}

/** In pixels. Now and then Tesseract finds no text in bold type, and then does at another size. */
const HEIGHTS = [52, 36];
/** A strip is cut close, and the accents of capitals stand at its edge. */
const MARGIN = 1.08;
/** Each engine holds one language, in about 20 MB. */
const ENGINES_KEPT = 4;
/** A card does not wait for a language that is still on its way. The download goes on, for the next card. */
const PATIENCE_MS = 2000;

const SETTINGS = {
  // The picture is one line, dark on light.
  tessedit_pageseg_mode: '13',
  tessedit_do_invert: '0',
  user_defined_dpi: '300',
};

/** Reads single lines with Tesseract. It gives nothing for a language whose model is not to be had. */
export function createSecondReader(wasmBinary: ArrayBuffer) {
  const engines = new Map<Language, Promise<OCREngine | undefined>>();

  async function start(language: Language): Promise<OCREngine> {
    const model = await (await download(languageFile(language))).arrayBuffer();
    const engine = await createOCREngine({ wasmBinary });
    engine.loadModel(model);
    for (const [name, value] of Object.entries(SETTINGS)) engine.setVariable(name, value);
    return engine;
  }

  const patience = new WeakMap<ImageBitmap, Promise<undefined>>();

  function engineFor(language: Language, image: ImageBitmap) {
    const engine = engines.get(language) ?? start(language).catch(() => void engines.delete(language));
    engines.delete(language);
    engines.set(language, engine);
    // An engine's memory is all its own, and goes with it.
    for (const unused of [...engines.keys()].slice(0, -ENGINES_KEPT)) engines.delete(unused);
    if (!patience.has(image)) patience.set(image, new Promise((end) => setTimeout(end, PATIENCE_MS)));
    return Promise.race([engine, patience.get(image)]);
  }

  return async (image: ImageBitmap, strip: Strip, language: Language): Promise<SecondWord[] | undefined> => {
    const engine = await engineFor(language, image);
    if (!engine) return undefined;
    const thickness = strip.thickness * MARGIN;
    const length = strip.length + strip.thickness / 2;
    for (const height of HEIGHTS) {
      const width = Math.round((height * length) / thickness);
      const pixels = paintStrip(image, { ...strip, length, thickness }, width, height);
      engine.loadImage(new ImageData(blackOnWhite(pixels, width), width));
      const words = engine.getTextBoxes('word');
      if (words.some(({ text }) => text.trim())) return words;
    }
    return [];
  };
}
