import type { ShareFile, ToFileBody } from './fileAccess.types';

const DOWNLOAD_GRACE_MS = 60_000;

export const toFileBody: ToFileBody = async (uri) => (await fetch(uri)).blob();

export const shareFile: ShareFile = async ({ name, mimeType, bytes }) => {
  const href = URL.createObjectURL(new Blob([bytes as Uint8Array<ArrayBuffer>], { type: mimeType }));
  Object.assign(document.createElement('a'), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), DOWNLOAD_GRACE_MS);
};

/** A browser keeps no copy of a file that was picked or downloaded. */
export function removeCachedFiles(): void {}
