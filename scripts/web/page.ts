import { readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { DEFAULT_PRIMARY_COLOR, WEB_APP_PATH } from '@lead-capture/core';
import { createTheme } from '../../mobile/constants/theme';
import { listFiles } from './files';

const light = createTheme(DEFAULT_PRIMARY_COLOR, false).colors;
const dark = createTheme(DEFAULT_PRIMARY_COLOR, true).colors;

const DATABASE_FILE = /(^_expo\/.*\/worker-\w+\.js|\/wa-sqlite\.\w+\.wasm)$/;

/** Replaces the page that Expo wrote with our own, around the same scripts and styles. */
export async function writePage(directory: string): Promise<void> {
  const file = join(directory, 'index.html');
  const bundles = (await readFile(file, 'utf8')).match(
    /<script [^>]*><\/script>|<link rel="stylesheet"[^>]*>/g,
  );
  if (!bundles) throw new Error("Expo's page names no script.");
  const databaseFiles = listFiles(directory).filter((path) => DATABASE_FILE.test(path));
  if (databaseFiles.length !== 2) throw new Error("expo-sqlite's worker and its wasm file were not found.");
  await writeFile(
    file,
    `<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1, viewport-fit=cover, interactive-widget=resizes-content" />
    <meta name="color-scheme" content="light dark" />
    <meta name="theme-color" content="${light.surface}" media="(prefers-color-scheme: light)" />
    <meta name="theme-color" content="${dark.surface}" media="(prefers-color-scheme: dark)" />
    ${databaseFiles.map((path) => `<meta name="database-file" content="${WEB_APP_PATH}/${path}" />`).join('')}
    <title>Lead Capture</title>
    <link rel="icon" href="${WEB_APP_PATH}/icons/icon-192.png" />
    <link rel="apple-touch-icon" href="${WEB_APP_PATH}/icons/full-bleed-512.png" />
    <link rel="manifest" href="${WEB_APP_PATH}/manifest.webmanifest" />
    <style>
      html, body, #root { height: 100%; margin: 0; }
      body { overflow: hidden; overscroll-behavior: none; background: ${light.page}; -webkit-font-smoothing: antialiased; }
      #root { display: flex; }
      #loading { margin: auto; padding: 24px; text-align: center; font: 16px/1.5 system-ui, sans-serif; }
      #loading p { visibility: hidden; animation: appear 0s 8s forwards; }
      @keyframes appear { to { visibility: visible; } }
      @media (prefers-color-scheme: dark) { body { background: ${dark.page}; } }
    </style>
    ${bundles.join('\n    ')}
  </head>
  <body>
    <noscript>Lead Capture needs JavaScript.</noscript>
    <div id="root">
      <main id="loading">
        <img src="${WEB_APP_PATH}/icons/icon-192.png" alt="Lead Capture is loading" width="72" height="72" />
        <p>The app is still downloading. If the network dropped, <a href="">load it again</a>.</p>
      </main>
    </div>
  </body>
</html>
`,
  );
}
