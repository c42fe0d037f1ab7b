import { randomUUID } from 'node:crypto';
import { MAX_LITERATURE_ITEMS, type LiteratureItem, type LiteratureLink } from '@lead-capture/core';
import type { ServerContext } from '../context';
import type { Db, Tables } from '../database/schema';
import { notFound } from '../http/errors';
import { changeOrganisation } from './changeOrganisation';
import { requireRoom, requireUnused } from './checks';
import { checkUpload, storeFile } from './files';
import { signedPdfPath } from './pdfLinks';

type Row = Tables['literature'];

function toItem(context: ServerContext, { id, title, kind, url }: Row): LiteratureItem {
  return { id, title, kind, fileUrl: url ?? signedPdfPath(context, id) };
}

export async function listLiterature(context: ServerContext, orgId: string): Promise<LiteratureItem[]> {
  const rows = await context.db
    .selectFrom('literature')
    .selectAll()
    .where('orgId', '=', orgId)
    .where('removedAt', 'is', null)
    .orderBy('createdAt')
    .orderBy('id')
    .execute();
  return rows.map((row) => toItem(context, row));
}

function addItem(
  context: ServerContext,
  orgId: string,
  content: (db: Db) => Promise<Pick<Row, 'title' | 'kind' | 'fileId' | 'url'>>,
): Promise<LiteratureItem> {
  return changeOrganisation(context, orgId, async (db) => {
    await requireRoom(db, orgId, 'literature', MAX_LITERATURE_ITEMS, 'literature items');
    const row = {
      ...(await content(db)),
      id: randomUUID(),
      orgId,
      createdAt: context.now(),
      removedAt: null,
    };
    await db.insertInto('literature').values(row).execute();
    return toItem(context, row);
  });
}

export function addLink(context: ServerContext, orgId: string, { title, url }: LiteratureLink) {
  // As `href` the address is plain ASCII, fit for a Location header.
  return addItem(context, orgId, async () => ({ title, kind: 'link', fileId: null, url: new URL(url).href }));
}

export async function addPdf(context: ServerContext, orgId: string, title: string, bytes: Buffer) {
  const pdf = await checkUpload(bytes, ['application/pdf'], 'That file is not a PDF.');
  return addItem(context, orgId, async (db) => ({
    title,
    kind: 'pdf',
    fileId: await storeFile(db, orgId, pdf),
    url: null,
  }));
}

export async function renameLiterature(context: ServerContext, orgId: string, id: string, title: string) {
  const row = await context.db
    .updateTable('literature')
    .set({ title })
    .where((item) => item.and({ id, orgId, removedAt: null }))
    .returningAll()
    .executeTakeFirstOrThrow(() => notFound('literature item'));
  return toItem(context, row);
}

export function removeLiterature(context: ServerContext, orgId: string, id: string): Promise<void> {
  return changeOrganisation(context, orgId, async (db) => {
    await requireUnused(db, orgId, (event) => event.literatureIds.includes(id));
    await db
      .updateTable('literature')
      .set({ removedAt: context.now() })
      .where('id', '=', id)
      .where('orgId', '=', orgId)
      .returning('id')
      .executeTakeFirstOrThrow(() => notFound('literature item'));
  });
}
