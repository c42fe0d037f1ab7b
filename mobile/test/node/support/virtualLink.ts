import { gzipSync } from 'node:zlib';
import { STALL_LIMIT } from '../../../services/api/untilStalled';
import { readSyncSummary, type Http, type HttpRequest, type SyncEngine } from '../../../services/sync';
import type { LocalStore } from '../../../services/database';

const ROUND_TRIP = 300;
const HEADER_BYTES = 800;
/** Between connection resets, in turn. */
const CUT_GAPS = [20_000, 33_000, 27_000, 40_000, 22_000, 36_000, 25_000];

interface Clock {
  now: number;
}

/** A slow link on a clock that only its requests move. Like a phone, it cannot see an upload's progress. */
export function virtualLink(server: Http, clock: Clock, { kbits = 250, cuts = false } = {}) {
  let cutCount = 0;
  let nextCut = cuts ? clock.now : Infinity;
  const link = { deadUntil: 0, requests: [] as (HttpRequest & { at: number })[], http: send };

  function carry(text = '', limit = Infinity) {
    while (nextCut <= clock.now) nextCut += CUT_GAPS[cutCount++ % CUT_GAPS.length] as number;
    const arrival =
      clock.now + ROUND_TRIP / 2 + Math.round(((gzipSync(text).length + HEADER_BYTES) * 8) / kbits);
    const due = clock.now < link.deadUntil ? Infinity : arrival;
    clock.now = Math.min(due, nextCut, clock.now + limit);
    if (clock.now < due) throw new Error('No reply');
  }

  async function send(request: HttpRequest): ReturnType<Http> {
    link.requests.push({ ...request, at: clock.now });
    carry(request.body, STALL_LIMIT);
    const reply = await server(request);
    carry(reply.text);
    return reply;
  }
  return link;
}

/** Runs rounds as the app would, until nothing goes by itself or the time is up. Returns the time taken. */
export async function syncUnattended(store: LocalStore, engine: SyncEngine, clock: Clock, limit: number) {
  const start = clock.now;
  for (; clock.now < start + limit; clock.now += engine.restAfterRound()) {
    await engine.sync();
    const { nextTryIn, downloads, lastSyncedAt } = await readSyncSummary(store);
    if (nextTryIn === null && downloads.length === 0 && lastSyncedAt !== null) break;
  }
  return clock.now - start;
}
