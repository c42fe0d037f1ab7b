import { ATTENDEE_LIMITS } from '@lead-capture/core';
import { SaxesParser } from 'saxes';
import yauzl from 'yauzl';
import { badRequest } from '../../http/errors';

/** A sheet's XML is several times the size of its text. */
const MAX_UNPACKED_BYTES = 8 * ATTENDEE_LIMITS.bytes;
const MAX_ENTRIES = 2000;
/** These two bound what the parser holds in memory. */
const MAX_CHARACTERS_BETWEEN_TAGS = 1024 * 1024;
const MAX_DEPTH = 32;

export type Attributes = Record<string, string | undefined>;

/** Element names come without their namespace prefix. */
export interface XmlListener {
  open?(name: string, attributes: Attributes): void;
  /** `text` is what stands directly before the closing tag. */
  close?(name: string, text: string): void;
}

/** Streams one XML part through the listener, pausing after each chunk. A missing part is empty. Paths ignore case. */
export type ReadPart = (path: string, listener: XmlListener) => AsyncIterator<void>;

export const tooLargeUnpacked = () =>
  badRequest('This workbook is too large once unpacked. Keep only the list and the columns that you need.');

export const damagedWorkbook = () =>
  badRequest('This file is damaged, or is not an .xlsx workbook. Save the list again as .xlsx or CSV.');

async function* parseXml(chunks: AsyncIterable<string>, listener: XmlListener) {
  const parser = new SaxesParser();
  const localName = (name: string) => name.slice(name.indexOf(':') + 1);
  let [text, depth, sinceLastTag] = ['', 0, 0];
  parser.on('text', (piece) => (text += piece));
  parser.on('cdata', (piece) => (text += piece));
  parser.on('opentag', ({ name, attributes }) => {
    [text, sinceLastTag] = ['', 0];
    if (++depth > MAX_DEPTH) throw damagedWorkbook();
    listener.open?.(localName(name), attributes);
  });
  parser.on('closetag', ({ name }) => {
    depth -= 1;
    listener.close?.(localName(name), text);
  });
  for await (const chunk of chunks) {
    sinceLastTag += chunk.length;
    if (sinceLastTag > MAX_CHARACTERS_BETWEEN_TAGS) throw tooLargeUnpacked();
    parser.write(chunk);
    yield;
  }
  parser.close();
}

/** The sizes that a zip declares are checked here, and its reader stops at any entry that outgrows its own. */
export async function openZippedXml(bytes: Buffer): Promise<ReadPart> {
  const zip = await yauzl.fromBufferPromise(bytes);
  if (zip.entryCount > MAX_ENTRIES) throw tooLargeUnpacked();
  const entries = new Map<string, yauzl.Entry>();
  let unpackedBytes = 0;
  for await (const entry of zip.eachEntry()) {
    entries.set(entry.fileName.toLowerCase(), entry);
    unpackedBytes += entry.uncompressedSize;
  }
  if (unpackedBytes > MAX_UNPACKED_BYTES) throw tooLargeUnpacked();
  return async function* readPart(path, listener) {
    const entry = entries.get(path.toLowerCase());
    if (entry) yield* parseXml((await zip.openReadStreamPromise(entry)).setEncoding('utf8'), listener);
  };
}
