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
const PATIENCE_MS = 3000;

const SETTINGS = {
  // The picture is one line, dark on light.
  tessedit_pageseg_mode: '13',
  tessedit_do_invert: '0',
  user_defined_dpi: '300',
};

async function startEngine(wasmBinary: ArrayBuffer, model: ArrayBuffer): Promise<OCREngine> {
  const engine = await createOCREngine({ wasmBinary });
  engine.loadModel(model);
  for (const [name, value] of Object.entries(SETTINGS)) engine.setVariable(name, value);
  return engine;
}

/** Reads single lines with Tesseract. It gives nothing for a language whose model is not to be had. */
export function createSecondReader(wasmBinary: ArrayBuffer) {
  /** The one used last comes last. */
  const loaded = new Map<Language, ReturnType<typeof load>>();

  function load(language: Language): { engine: Promise<OCREngine | undefined>; late: Promise<undefined> } {
    let timer: ReturnType<typeof setTimeout>;
    const late = new Promise<undefined>((end) => (timer = setTimeout(end, PATIENCE_MS, undefined)));
    const engine = download(languageFile(language))
      .then((response) => response.arrayBuffer())
      .finally(() => clearTimeout(timer))
      .then((model) => startEngine(wasmBinary, model))
      .catch(() => void loaded.delete(language));
    return { engine, late };
  }

  function engineFor(language: Language) {
    const entry = loaded.get(language) ?? load(language);
    loaded.delete(language);
    loaded.set(language, entry);
    // An engine's memory is all its own, and goes with it.
    for (const unused of [...loaded.keys()].slice(0, -ENGINES_KEPT)) loaded.delete(unused);
    return Promise.race([entry.engine, entry.late]);
  }

  return async (image: ImageBitmap, strip: Strip, language: Language): Promise<SecondWord[] | undefined> => {
    const engine = await engineFor(language);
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
