import type { CardLine } from '@lead-capture/core';
import * as ort from 'onnxruntime-web/wasm';
import { RECOGNITION_FILES, type RecognitionReply } from '../../services/device/recognitionFiles';
import { createLanguageGuesser, type NamesByLanguage } from './accents/languageGuesser';
import { proofread } from './accents/proofread';
import { createSecondReader } from './accents/secondReader';
import { download } from './download';
import { createLineFinder, isLevel, levelBoxes } from './lineFinder';
import { createLineReader } from './lineReader';
import type { Word } from './spacing';

/** More lines than a card holds. A photo of a page would otherwise take minutes. */
const MAX_LINES = 60;
const SAMPLED_LINES = 4;

ort.env.logLevel = 'error';
ort.env.wasm.wasmPaths = new URL('.', location.href).href;

async function loadEngine() {
  const model = async (name: string) => (await download(name)).arrayBuffer();
  const [finder, reader, alphabet, secondEngine, names] = await Promise.all([
    model(RECOGNITION_FILES.finder),
    model(RECOGNITION_FILES.reader),
    download(RECOGNITION_FILES.alphabet).then((response) => response.text()),
    model(RECOGNITION_FILES.secondEngine),
    download(RECOGNITION_FILES.names).then((response) => response.json() as Promise<NamesByLanguage>),
  ]);
  const options = { logSeverityLevel: 3 } as const;
  return {
    findLines: createLineFinder(await ort.InferenceSession.create(finder, options)),
    readLine: createLineReader(await ort.InferenceSession.create(reader, options), alphabet),
    readAgain: createSecondReader(secondEngine),
    guesser: createLanguageGuesser(names),
  };
}

const engine = loadEngine();

async function recognise(image: ImageBitmap): Promise<CardLine[]> {
  const { findLines, readLine, readAgain, guesser } = await engine;
  const strips = (await findLines(image)).sort((a, b) => b.length - a.length).slice(0, MAX_LINES);
  const read: Word[][] = [];
  for (const strip of strips) {
    read.push(isLevel(strip) ? await readLine(image, strip) : []);
    // If the longest lines do not read, the card needs turning, and the rest would be wasted time.
    if (read.length === SAMPLED_LINES && strips.length > 2 * SAMPLED_LINES && read.flat().length === 0) break;
  }
  const lines = levelBoxes(strips).map((box, index) => ({ box, words: read[index] ?? [] }));
  return proofread(lines, guesser, (index, language) => readAgain(image, strips[index]!, language));
}

// The runtime cannot run two jobs at once.
let queue = Promise.resolve();

addEventListener('message', ({ data: image, ports: [port] }: MessageEvent<ImageBitmap>) => {
  const reply = (message: RecognitionReply) => port?.postMessage(message);
  queue = queue
    .then(() => recognise(image))
    .then(
      (lines) => reply({ lines }),
      (error: unknown) => reply({ error: String(error) }),
    )
    .finally(() => image.close());
});
