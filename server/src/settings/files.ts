import { randomUUID } from 'node:crypto';
import { Readable } from 'node:stream';
import { setImmediate } from 'node:timers/promises';
import type { FastifyInstance, FastifyReply } from 'fastify';
import { fileTypeFromBuffer } from 'file-type';
import pLimit from 'p-limit';
import parseRange from 'range-parser';
import { z } from 'zod';
import type { Db, Tables } from '../database/schema';
import { notFound, Refusal } from '../http/errors';

/** Stored files are cut at multiples of this, so changing it needs a migration. */
const PART_BYTES = 128 * 1024;

interface Upload {
  contentType: string;
  bytes: Buffer;
}

export const uploadBodySchema = z.custom<Buffer>(
  Buffer.isBuffer,
  'Send the file as the body of the request.',
);

/** Hands the bodies of this plugin's routes over as bytes, whatever type the sender claims. */
export function acceptUploads(app: FastifyInstance): void {
  app.removeAllContentTypeParsers();
  app.addContentTypeParser('*', { parseAs: 'buffer' }, (_request, body, done) => done(null, body));
}

/** Judges a file by its content alone. */
export async function checkUpload(bytes: Buffer, allowedTypes: string[], refusal: string): Promise<Upload> {
  const contentType = (await fileTypeFromBuffer(bytes).catch(() => undefined))?.mime;
  if (!contentType || !allowedTypes.includes(contentType)) throw new Refusal(415, 'wrong_kind', refusal);
  return { contentType, bytes };
}

export async function storeFile(db: Db, orgId: string, { contentType, bytes }: Upload): Promise<string> {
  const id = randomUUID();
  await db.insertInto('files').values({ id, orgId, contentType, size: bytes.length }).execute();
  for (let start = 0; start < bytes.length; start += PART_BYTES) {
    const part = { fileId: id, start, bytes: bytes.subarray(start, start + PART_BYTES) };
    await db.insertInto('fileParts').values(part).execute();
  }
  return id;
}

// However many read a brochure, most database connections stay free for leads.
const inReadersTurn = pLimit(2);

async function* readBytes(db: Db, fileId: string, { start, end }: parseRange.Range) {
  for (let at = start - (start % PART_BYTES); at <= end; at += PART_BYTES) {
    const part = db
      .selectFrom('fileParts')
      .select('bytes')
      .where('fileId', '=', fileId)
      .where('start', '=', at);
    const { bytes } = await inReadersTurn(async () => {
      // SQLite's queries never yield to other requests.
      await setImmediate();
      return part.executeTakeFirstOrThrow();
    });
    yield bytes.subarray(Math.max(0, start - at), end + 1 - at);
  }
}

/** The one range that is asked for, if it is of this very file. */
function askedRange(reply: FastifyReply, size: number): parseRange.Range | undefined {
  const { range, 'if-range': ofVersion } = reply.request.headers;
  if (!range || (ofVersion && ofVersion !== reply.getHeader('etag'))) return undefined;
  const ranges = parseRange(size, range, { combine: true });
  if (ranges === -1) {
    reply.header('content-range', `bytes */${size}`);
    throw new Refusal(416, 'invalid', 'That range lies outside the file.');
  }
  return ranges !== -2 && ranges.type === 'bytes' && ranges.length === 1 ? ranges[0] : undefined;
}

// Browsers show a PDF in a styled page of their own that embeds it.
const FILE_POLICY =
  "default-src 'none'; object-src 'self'; style-src 'unsafe-inline'; frame-ancestors 'none'";

/** Sends a file, or a range of it, so that a browser can show it but runs nothing in it. */
export function sendFile(db: Db, reply: FastifyReply, { id, contentType, size }: Tables['files']) {
  const range = askedRange(reply.header('etag', `"${id}"`), size);
  const { start, end } = range ?? { start: 0, end: size - 1 };
  if (range) reply.code(206).header('content-range', `bytes ${start}-${end}/${size}`);
  const parts = reply.request.method === 'HEAD' ? [] : readBytes(db, id, { start, end });
  return reply
    .header('accept-ranges', 'bytes')
    .header('content-length', end + 1 - start)
    .header('x-content-type-options', 'nosniff')
    .header('content-security-policy', FILE_POLICY)
    .type(contentType)
    .send(Readable.from(parts, { objectMode: false }));
}

/** RFC 6266: a plain name for old clients, then the real one. */
function contentDisposition(download: boolean, fileName: string): string {
  const plain = fileName.replace(/[^\w .-]/g, '_');
  const encoded = Buffer.from(fileName.replace(/[/\\]/g, '_')).toString('hex').replace(/../g, '%$&');
  return `${download ? 'attachment' : 'inline'}; filename="${plain}"; filename*=UTF-8''${encoded}`;
}

/** Sends a literature item's PDF, named after its title. The caller has checked the right to it. */
export async function sendPdf(
  db: Db,
  reply: FastifyReply,
  item: { fileId: string | null; title: string },
  { download = false } = {},
) {
  const file = await db.selectFrom('files').selectAll().where('id', '=', item.fileId).executeTakeFirst();
  if (!file) throw notFound('file');
  reply.header('content-disposition', contentDisposition(download, `${item.title}.pdf`));
  return sendFile(db, reply.header('cache-control', 'private, no-store'), file);
}
