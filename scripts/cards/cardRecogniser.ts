import { build } from 'esbuild';
import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import fastifyStatic from '@fastify/static';
import { WEB_APP_PATH, type UprightText } from '@lead-capture/core';
import Fastify from 'fastify';
import { launchBrowser } from '../../e2e/support/launch';
import { writeRecognitionAssets } from '../../mobile/web-build/recognitionAssets';

/** The app's own code, from opening a photo to its upright lines. */
const PAGE_SCRIPT = `
  import { recogniseCard } from './services/card/recogniseCard';
  import { pictures } from './services/device/picture.web';

  pictures.warmUp();
  window.recogniseChosenFile = async () => {
    const uri = URL.createObjectURL(document.querySelector('input').files[0]);
    const { picture, ...text } = await recogniseCard(await pictures.open(uri));
    picture.release();
    URL.revokeObjectURL(uri);
    return text;
  };
`;

/** Without these a page may not use threads. */
const ISOLATION = {
  'cross-origin-opener-policy': 'same-origin',
  'cross-origin-embedder-policy': 'require-corp',
};

type RecognisedText = Pick<UprightText, 'lines'> & { problem?: string };

async function writeSite(folder: string): Promise<void> {
  await Promise.all([
    writeRecognitionAssets(folder),
    writeFile(join(folder, 'index.html'), '<input type="file"><script type="module" src="page.js"></script>'),
    build({
      stdin: { contents: PAGE_SCRIPT, resolveDir: resolve(import.meta.dirname, '../../mobile') },
      outfile: join(folder, 'page.js'),
      bundle: true,
      format: 'esm',
    }),
  ]);
}

/** Runs the browser build's text recognition in Chromium, without the rest of the app, while `work` lasts. */
export async function withCardRecogniser<Result>(
  work: (recognise: (imagePath: string) => Promise<RecognisedText>) => Promise<Result>,
): Promise<Result> {
  const browser = await launchBrowser();
  const folder = await mkdtemp(join(tmpdir(), 'read-cards-'));
  const server = Fastify({ forceCloseConnections: true });
  try {
    await writeSite(folder);
    server.addHook('onRequest', async (_request, reply) => void reply.headers(ISOLATION));
    await server.register(fastifyStatic, { root: folder, prefix: WEB_APP_PATH });
    const page = await browser.newPage();
    await page.goto(`${await server.listen({ host: '127.0.0.1', port: 0 })}${WEB_APP_PATH}/`);
    return await work(async (imagePath) => {
      await page.setInputFiles('input', imagePath);
      return page.evaluate<RecognisedText>('recogniseChosenFile()');
    });
  } finally {
    await Promise.all([browser.close(), server.close()]);
    await rm(folder, { recursive: true });
  }
}
