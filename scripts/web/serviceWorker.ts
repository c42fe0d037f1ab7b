import { statSync } from 'node:fs';
import { join } from 'node:path';
import { ENTRANCE_WORKER_FILE, SERVICE_WORKER_FILE, WEB_APP_PATH } from '@lead-capture/core';
import { build } from 'esbuild';
import { MOBILE } from '../expo';
import { hashFiles, listFiles } from './files';

const WORKERS = { [SERVICE_WORKER_FILE]: 'serviceWorker.ts', [ENTRANCE_WORKER_FILE]: 'entranceWorker.ts' };

const isCardReader = (path: string) => path.startsWith('recognition/');
/** These come last, since a card can be read without them. */
const isLanguage = (path: string) => path.startsWith('recognition/languages/');

/** Bundles the service workers with a list of all that is in `directory`. */
export async function writeServiceWorker(directory: string): Promise<void> {
  const paths = listFiles(directory, (name) => name in WORKERS || /\.(br|gz)$/.test(name));
  const describe = (files: string[]) =>
    JSON.stringify(
      files.map((path) => ({
        url: `${WEB_APP_PATH}/${path}`,
        revision: hashFiles(directory, [path]),
        size: statSync(join(directory, path)).size,
      })),
    );
  const define = {
    'process.env.NODE_ENV': '"production"',
    WEB_APP_PATH: JSON.stringify(WEB_APP_PATH),
    APP_FILES: describe(paths.filter((path) => !isCardReader(path))),
    CARD_READER_FILES: describe([
      ...paths.filter((path) => isCardReader(path) && !isLanguage(path)),
      ...paths.filter(isLanguage),
    ]),
  };
  for (const [name, source] of Object.entries(WORKERS)) {
    const entryPoints = [join(MOBILE, 'web-build', source)];
    await build({ entryPoints, outfile: join(directory, name), bundle: true, minify: true, define });
  }
}
