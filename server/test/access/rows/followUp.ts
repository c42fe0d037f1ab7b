import { DEFAULT_EMAIL_TEMPLATE } from '@lead-capture/core';
import { samplePdf } from '../../support/sampleFiles';
import { admins, anyone, at, event, itsAdmins, itsCapturers, members, row, sending, type Row } from '../row';
import { crmCredentials } from '../world';

const crm = (rest: string) => at((world) => `/crm/connections/${world.crm.id}${rest}`);
const template = (body?: object) => at((world) => `/email-templates/${world.spareTemplate.id}`, body);
const unsubscribe = at((world) => `/email/unsubscribe/${world.emailToken}`);

export const FOLLOW_UP_ROWS: Record<string, Row> = {
  'GET /literature': row(members()),
  'POST /literature/links': row(admins(), sending({ title: 'Tour', url: 'https://tour.example' })),
  'POST /literature/pdfs': row(
    admins(),
    at(() => '/literature/pdfs?title=Prices', samplePdf()),
  ),
  'DELETE /literature/:id': row(
    itsAdmins(204),
    at((world) => `/literature/${world.sparePdf.id}`),
  ),
  'PATCH /literature/:id': row(
    itsAdmins(),
    at((world) => `/literature/${world.sparePdf.id}`, { title: 'Prices' }),
  ),
  'GET /literature/:id/file': row(
    anyone(),
    at((world) => world.pdf.fileUrl),
  ),
  'GET /email-templates': row(admins()),
  'PUT /email-templates/:id': row(itsAdmins(), template(DEFAULT_EMAIL_TEMPLATE)),
  'DELETE /email-templates/:id': row(itsAdmins(204), template()),
  'GET /crm/connections': row(admins()),
  'POST /crm/connections': row(admins(), sending(crmCredentials('acme'))),
  'POST /crm/connections/:id/test': row(itsAdmins(), crm('/test')),
  'PUT /crm/connections/:id/field-map': row(itsAdmins(), (world) => ({
    ...crm('/field-map')(world),
    body: { ...world.crm.fieldMap, score: 'Score__c' },
  })),
  'DELETE /crm/connections/:id': row(itsAdmins(), crm('')),
  'POST /leads/:id/crm-push': row(
    itsCapturers(202),
    at((world) => `/leads/${world.lead.id}/crm-push`),
  ),
  'GET /crm/events': row(admins()),
  'POST /events/:id/crm-push': row(itsAdmins(202), event('/crm-push')),
  'POST /leads/:id/email-retry': row(
    itsCapturers(409),
    at((world) => `/leads/${world.lead.id}/email-retry`),
  ),
  'POST /email/retry': row(admins(202)),
  'POST /email/test': row(admins(204), sending(DEFAULT_EMAIL_TEMPLATE)),
  'GET /email/status': row(admins()),
  'POST /email/events': row(anyone(401), sending({ events: [{ type: 'opened', messageId: 'x' }] })),
  'GET /email/open/:token': row(
    anyone(),
    at((world) => `/email/open/${world.emailToken}`),
  ),
  'GET /email/unsubscribe/:token': row(anyone(), unsubscribe),
  'POST /email/unsubscribe/:token': row(anyone(), unsubscribe),
  'GET /r/:token': row(
    anyone(302),
    at((world) => `/r/${world.linkToken}`),
  ),
  'GET /r/:token/file': row(
    anyone(),
    at((world) => `/r/${world.linkToken}/file`),
  ),
};
