import { ForeignReplyError } from '@lead-capture/core';
import { fetchServerInfo } from '@/services/api/auth';
import { errorMessage, isNotFound } from '@/services/api/client';
import { chooseServer } from './lifecycle';

const NOT_AN_ADDRESS = 'Enter an address such as leads.example.com.';

/** The origin of what was typed or scanned. Throws an error whose message is for the user. */
export function parseServerAddress(text: string): string {
  const address = text.trim();
  let url: URL;
  try {
    url = new URL(address.includes('://') ? address : `https://${address}`);
  } catch {
    throw new Error(NOT_AN_ADDRESS);
  }
  if (!/^https?:$/.test(url.protocol) || url.username || /\s/.test(address)) throw new Error(NOT_AN_ADDRESS);
  // iOS and Android block it in a release build, which would otherwise look like a bad network.
  if (url.protocol === 'http:' && !__DEV__) {
    throw new Error('This app cannot use a plain http:// address. Ask your admin for the https:// one.');
  }
  return url.origin;
}

/** Keeps the address only once one of our servers has answered there. */
export async function connectToServer(text: string): Promise<void> {
  const serverUrl = parseServerAddress(text);
  const { needsSetUp } = await fetchServerInfo(serverUrl).catch((error: unknown) => {
    const somethingElse = error instanceof ForeignReplyError || isNotFound(error);
    throw new Error(somethingElse ? `No Lead Capture server answered at ${serverUrl}.` : errorMessage(error));
  });
  if (needsSetUp) throw new Error('That server is not set up yet. Open the link it printed when it started.');
  await chooseServer(serverUrl);
}
