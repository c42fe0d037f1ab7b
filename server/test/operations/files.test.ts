import { randomBytes } from 'node:crypto';
import fc from 'fast-check';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { addPdf } from '../../src/settings/literature';
import { samplePdf } from '../support/sampleFiles';
import { seedTeam } from '../support/seed';
import { createTestServer, type TestServer } from '../support/testServer';

const pdf = Buffer.concat([samplePdf(), randomBytes(400_000)]);
let server: TestServer;
let url: string;
beforeAll(async () => {
  server = await createTestServer();
  const { orgId } = await seedTeam(server.context);
  url = (await addPdf(server.context, orgId, 'Brochure', pdf)).fileUrl;
});
afterAll(() => server.close());

const read = (headers: Record<string, string>) => server.app.inject({ url, headers });

test('any range of a file gives those bytes', () => {
  const place = fc.oneof(fc.nat(pdf.length - 1), fc.constantFrom(131_071, 131_072, 262_144));
  return fc.assert(
    fc.asyncProperty(place, place, async (one, other) => {
      const [start, end] = [Math.min(one, other), Math.max(one, other)];
      const reply = await read({ range: `bytes=${start}-${end}` });

      expect([reply.statusCode, reply.headers['content-range']]).toEqual([
        206,
        `bytes ${start}-${end}/${pdf.length}`,
      ]);
      expect(reply.rawPayload.equals(pdf.subarray(start, end + 1))).toBe(true);
    }),
    { seed: 1, numRuns: 40 },
  );
});

test('a download resumes only on the same file', async () => {
  const { etag } = (await server.app.inject({ url, method: 'HEAD' })).headers;

  expect((await read({ range: 'bytes=-10', 'if-range': String(etag) })).rawPayload).toEqual(
    pdf.subarray(-10),
  );
  expect((await read({ range: 'bytes=-10', 'if-range': '"another"' })).rawPayload.equals(pdf)).toBe(true);
});

test('a range past the end is refused with the size', async () => {
  const reply = await read({ range: `bytes=${pdf.length}-` });

  expect([reply.statusCode, reply.headers['content-range']]).toEqual([416, `bytes */${pdf.length}`]);
});
