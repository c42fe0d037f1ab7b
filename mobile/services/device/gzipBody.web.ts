import type * as phone from './gzipBody';

export const gzipBody: typeof phone.gzipBody = (text) =>
  new Response(new Blob([text]).stream().pipeThrough(new CompressionStream('gzip'))).arrayBuffer();
