import { setImmediate as nextTurn } from 'node:timers/promises';

interface Waiting<Job, Result> {
  job: Job;
  resolve(result: Result): void;
  reject(error: unknown): void;
}

interface Grouping<Job, Result> {
  sizeOf(job: Job): number;
  /** A group takes no further job once it has reached this size. */
  fullSize: number;
  /** Returns one result for each job, in order. */
  run(key: string, jobs: Job[]): Promise<Result[]>;
}

/** Runs one group at a time for each key. Jobs that arrive meanwhile form the next, so nobody waits for company. */
export function inGroups<Job, Result>({ sizeOf, fullSize, run }: Grouping<Job, Result>) {
  const queues = new Map<string, Waiting<Job, Result>[]>();

  async function drain(key: string, queue: Waiting<Job, Result>[]) {
    while (queue.length > 0) {
      await nextTurn();
      let size = 0;
      const last = queue.findIndex(({ job }) => (size += sizeOf(job)) >= fullSize);
      const group = queue.splice(0, last < 0 ? queue.length : last + 1);
      const jobs = group.map(({ job }) => job);
      await run(key, jobs).then(
        (results) => results.forEach((result, index) => group[index]?.resolve(result)),
        (error: unknown) => group.forEach(({ reject }) => reject(error)),
      );
    }
    queues.delete(key);
  }

  return (key: string, job: Job) =>
    new Promise<Result>((resolve, reject) => {
      const queue = queues.get(key) ?? [];
      queue.push({ job, resolve, reject });
      if (queues.has(key)) return;
      queues.set(key, queue);
      void drain(key, queue);
    });
}
