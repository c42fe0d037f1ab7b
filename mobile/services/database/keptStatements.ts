import type { SqlValue, SqlWriter } from './sql';

interface Statement {
  /** Runs it to its end. */
  all<Row>(params: SqlValue[]): Promise<Row[]>;
  finalize(): Promise<void>;
}

/** In characters of SQL, since the statement for a page of leads is as large as a hundred others. */
export const KEPT_CHARACTERS = 150_000;

/** Keeps the statements last used, since compiling and freeing one are each a trip to SQLite's thread. */
export function keptStatements(prepare: (sql: string) => Promise<Statement>): SqlWriter {
  const kept = new Map<string, Statement>();
  let characters = 0;

  async function discard(sql: string, statement: Statement) {
    kept.delete(sql);
    characters -= sql.length;
    // It fails whenever the statement did, which would hide the cause.
    await statement.finalize().catch(() => {});
  }

  async function prepareAndKeep(sql: string) {
    const statement = await prepare(sql);
    characters += sql.length;
    for (const oldest of kept) {
      if (characters <= KEPT_CHARACTERS) break;
      await discard(...oldest);
    }
    return statement;
  }

  async function all<Row>(sql: string, params: SqlValue[] = []): Promise<Row[]> {
    const statement = kept.get(sql) ?? (await prepareAndKeep(sql));
    kept.delete(sql);
    kept.set(sql, statement);
    try {
      return await statement.all<Row>(params);
    } catch (error) {
      // A statement that stopped halfway would keep its transaction from ending.
      await discard(sql, statement);
      throw error;
    }
  }

  return { all, run: async (sql, params) => void (await all(sql, params)) };
}
