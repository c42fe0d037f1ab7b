import { WEB_APP_PATH, type CardLine } from '@lead-capture/core';
import pLimit from 'p-limit';
import { RECOGNITION_FILES, RECOGNITION_FOLDER, type RecognitionReply } from './recognitionFiles';

let running: { worker: Worker; crashed: Promise<RecognitionReply> } | undefined;

export function startRecognition() {
  if (!running) {
    const worker = new Worker(`${WEB_APP_PATH}/${RECOGNITION_FOLDER}/${RECOGNITION_FILES.worker}`, {
      type: 'module',
    });
    const crashed = new Promise<RecognitionReply>((resolve) => {
      worker.onerror = () => resolve({ error: 'The recognition worker stopped.' });
    });
    running = { worker, crashed };
  }
  return running;
}

async function ask(canvas: OffscreenCanvas): Promise<RecognitionReply> {
  const { worker, crashed } = startRecognition();
  const image = await createImageBitmap(canvas);
  const { port1, port2 } = new MessageChannel();
  const answered = new Promise<RecognitionReply>(
    (resolve) => (port1.onmessage = ({ data }) => resolve(data)),
  );
  worker.postMessage(image, [image, port2]);
  const reply = await Promise.race([answered, crashed]);
  port1.close();
  return reply;
}

async function recognise(canvas: OffscreenCanvas): Promise<CardLine[]> {
  const reply = await ask(canvas);
  if ('lines' in reply) return reply.lines;
  // The next photo gets a fresh worker, which downloads again whatever was missing.
  running?.worker.terminate();
  running = undefined;
  throw new Error(reply.error);
}

// A failure ends the worker, which would leave a second photo waiting for its answer for ever.
const oneAtATime = pLimit(1);

export const recogniseInWorker = (canvas: OffscreenCanvas) => oneAtATime(recognise, canvas);
