import { statfs } from 'node:fs/promises';
import type { FastifyInstance } from 'fastify';
import { sql } from 'kysely';
import type { ServerContext } from '../context';
import { isPostgres } from '../database/columns';
import type { Db } from '../database/schema';
import { DISK_FULL, isDiskFull } from './errors';

const LEAST_FREE_BYTES = 1024 * 1024;
/** A small write can still succeed where a push has just failed, so the failure counts for this long. */
const FAILURE_COUNTS_MS = 30_000;

async function sqliteLacksRoom(db: Db): Promise<boolean> {
  if (isPostgres(db)) return false;
  const [main] = (await sql<{ file: string }>`select file from pragma_database_list`.execute(db)).rows;
  if (!main?.file) return false;
  const { bavail, bsize } = await statfs(main.file);
  return bavail * bsize < LEAST_FREE_BYTES;
}

/** Serves /health, which answers 200 only while leads can be saved. */
export function reportHealth(app: FastifyInstance, context: ServerContext, write: () => Promise<void>): void {
  let diskFullAt = -Infinity;
  app.addHook('onError', async (_request, _reply, error) => {
    if (isDiskFull(error)) diskFullAt = context.now();
  });

  async function findProblem() {
    try {
      await write();
      const full = context.now() - diskFullAt < FAILURE_COUNTS_MS || (await sqliteLacksRoom(context.db));
      return full ? DISK_FULL : undefined;
    } catch (error) {
      return isDiskFull(error as Error & { code?: string })
        ? DISK_FULL
        : { code: 'no_database', message: 'The database cannot be reached, or takes no changes.' };
    }
  }

  app.register(async (root) =>
    root.get(
      '/health',
      {
        config: { access: 'public' },
        schema: {
          summary: 'Answers 200 while the database takes changes, and otherwise 503 with the reason',
        },
      },
      async (_request, reply) => {
        const problem = await findProblem();
        return problem ? reply.code(503).send({ status: 'failing', ...problem }) : { status: 'ok' };
      },
    ),
  );
}
