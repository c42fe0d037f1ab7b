import { getDocumentAsync } from 'expo-document-picker';
import { toFileBody } from './fileAccess';
import type { FileBody, NamedFile } from './fileAccess.types';

export { shareFile, toFileBody } from './fileAccess';
export type { FileBody, NamedFile };

export interface PickedFile {
  name: string;
  body: FileBody;
}

interface PickOptions {
  mimeTypes: string[];
  maxBytes: number;
}

const MEGABYTE = 1024 * 1024;

/** Null if the user cancels. For a file over the limit, the error's message is for the user. */
export async function pickFile({ mimeTypes, maxBytes }: PickOptions): Promise<PickedFile | null> {
  const { assets } = await getDocumentAsync({ type: mimeTypes, base64: false });
  const [picked] = assets ?? [];
  if (!picked) return null;
  const { name, uri, size = 0 } = picked;
  if (size > maxBytes) throw new Error(`${name} is over the limit of ${Math.round(maxBytes / MEGABYTE)} MB.`);
  return { name, body: await toFileBody(uri) };
}
