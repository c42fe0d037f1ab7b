import { expect, test } from 'vitest';
import { KEPT_CHARACTERS, keptStatements } from '@/services/database/keptStatements';

function watchedDatabase() {
  const log: string[] = [];
  const db = keptStatements(async (sql) => {
    const name = sql.trim();
    log.push(`prepare ${name}`);
    return {
      all: async ([fault]) => (fault ? Promise.reject(new Error(String(fault))) : []),
      finalize: async () => void log.push(`free ${name}`),
    };
  });
  return { db, log };
}

test('the statement used longest ago is freed to make room', async () => {
  const { db, log } = watchedDatabase();
  for (const name of ['a', 'b', 'a', 'c', 'a', 'b']) await db.run(name.padEnd(KEPT_CHARACTERS / 2));
  expect(log).toEqual(['prepare a', 'prepare b', 'prepare c', 'free b', 'prepare b', 'free c']);
});

test('a statement that failed is freed, and compiled afresh', async () => {
  const { db, log } = watchedDatabase();
  await expect(db.run('a', ['disk is full'])).rejects.toThrow('disk is full');
  await db.run('a');
  expect(log).toEqual(['prepare a', 'free a', 'prepare a']);
});
