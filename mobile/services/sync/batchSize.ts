import { SYNC_LIMITS } from '@lead-capture/core';

/** What a request should take. It is all that a cut can undo, and all that a fresh lead waits for. */
const TARGET_MS = 4000;
const LARGEST_STEP = 4;

/** How much one request carries. It follows the speed of the link. */
class BatchSize {
  constructor(
    public value: number,
    private readonly least: number,
    private readonly most: number,
    private readonly now: () => number,
  ) {}

  /** `carried` tells how much the request held, since one that was not full says little about the link. */
  async adaptTo<Reply>(request: () => Promise<Reply>, carried: (reply: Reply) => number): Promise<Reply> {
    const start = this.now();
    let next = this.value / LARGEST_STEP;
    try {
      const reply = await request();
      const spare = Math.min(TARGET_MS / Math.max(1, this.now() - start), LARGEST_STEP);
      const fitting = carried(reply) * spare;
      next = Math.max(spare < 1 ? next : this.value, fitting);
      return reply;
    } finally {
      this.value = Math.round(Math.min(this.most, Math.max(this.least, next)));
    }
  }
}

/** The first sizes take about ten seconds at 30 kbit/s up and 100 down. The largest stay under 1 MB, many proxies' limit. */
export const createBatchSizes = (now: () => number) => ({
  pushCharacters: new BatchSize(200_000, 10_000, 1_000_000, now),
  photoCharacters: new BatchSize(40_000, 8000, 800_000, now),
  pullLeads: new BatchSize(500, 10, SYNC_LIMITS.pullLeads, now),
});
