import { MAX_EMAIL_TEMPLATES, type EmailTemplate, type EmailTemplateContent } from '@lead-capture/core';
import type { ServerContext } from '../context';
import type { Db } from '../database/schema';
import { notFound, Refusal } from '../http/errors';
import { changeOrganisation } from './changeOrganisation';
import { requireRoom, requireUnused } from './checks';

/** Oldest first. The first is the default for new events. */
export function listEmailTemplates(db: Db, orgId: string): Promise<EmailTemplate[]> {
  return db
    .selectFrom('emailTemplates')
    .select(['id', 'name', 'subject', 'body'])
    .where('orgId', '=', orgId)
    .where('removedAt', 'is', null)
    .orderBy('createdAt')
    .orderBy('id')
    .execute();
}

export function saveEmailTemplate(
  context: ServerContext,
  orgId: string,
  id: string,
  content: EmailTemplateContent,
): Promise<EmailTemplate> {
  return changeOrganisation(context, orgId, async (db) => {
    const stored = await db
      .selectFrom('emailTemplates')
      .select(['orgId', 'removedAt'])
      .where('id', '=', id)
      .executeTakeFirst();
    if (stored) {
      if (stored.orgId !== orgId || stored.removedAt !== null) throw notFound('template');
      await db.updateTable('emailTemplates').set(content).where('id', '=', id).execute();
    } else {
      await requireRoom(db, orgId, 'emailTemplates', MAX_EMAIL_TEMPLATES, 'email templates');
      await db
        .insertInto('emailTemplates')
        .values({ ...content, id, orgId, createdAt: context.now() })
        .execute();
    }
    return { ...content, id };
  });
}

export function removeEmailTemplate(context: ServerContext, orgId: string, id: string): Promise<void> {
  return changeOrganisation(context, orgId, async (db) => {
    const templates = await listEmailTemplates(db, orgId);
    if (!templates.some((template) => template.id === id)) throw notFound('template');
    if (templates.length === 1) throw new Refusal(409, 'last_template', 'Keep at least one template.');
    await requireUnused(db, orgId, (event) => event.emailTemplateId === id);
    await db.updateTable('emailTemplates').set({ removedAt: context.now() }).where('id', '=', id).execute();
  });
}
