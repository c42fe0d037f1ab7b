import compress from '@fastify/compress';
import type { FastifyInstance } from 'fastify';

/** Compresses replies, and unpacks gzipped requests. A route's `bodyLimit` counts the unpacked bytes. */
export function compressBodies(app: FastifyInstance): void {
  app.register(compress, { encodings: ['br', 'gzip'], requestEncodings: ['gzip', 'identity'] });
}
