import type { Kysely } from 'kysely';
import { bytesType } from '../columns';

const PART_BYTES = 128 * 1024;

interface Tables {
  files: { id: string; bytes: Buffer; size: number };
  fileParts: { fileId: string; start: number; bytes: Buffer };
}

export async function up(db: Kysely<Tables>): Promise<void> {
  await db.schema
    .createTable('fileParts')
    .addColumn('fileId', 'text', (column) => column.notNull().references('files.id').onDelete('cascade'))
    .addColumn('start', 'integer', (column) => column.notNull())
    .addColumn('bytes', bytesType(db), (column) => column.notNull())
    .addPrimaryKeyConstraint('fileParts_key', ['fileId', 'start'])
    .execute();
  await db.schema
    .alterTable('files')
    .addColumn('size', 'integer', (column) => column.notNull().defaultTo(0))
    .execute();

  for (const { id } of await db.selectFrom('files').select('id').execute()) {
    const { bytes } = await db
      .selectFrom('files')
      .select('bytes')
      .where('id', '=', id)
      .executeTakeFirstOrThrow();
    for (let start = 0; start < bytes.length; start += PART_BYTES) {
      const part = { fileId: id, start, bytes: bytes.subarray(start, start + PART_BYTES) };
      await db.insertInto('fileParts').values(part).execute();
    }
    await db
      .updateTable('files')
      .set({ size: bytes.length, bytes: Buffer.alloc(0) })
      .where('id', '=', id)
      .execute();
  }
  await db.schema.alterTable('files').dropColumn('bytes').execute();
}
