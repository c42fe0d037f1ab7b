import { fillTemplate, type Lead, type Organisation } from '@lead-capture/core';
import escape from 'escape-html';
import { brandedPage } from './brandedPage';
import type { MailMessage } from '../outbox/sender';

export interface LiteratureLink {
  title: string;
  kind: 'pdf' | 'link';
  token: string;
}

export interface ThankYouParts {
  publicUrl: string;
  organisation: Organisation;
  eventName: string;
  template: { subject: string; body: string };
  lead: Pick<Lead, 'firstName' | 'company' | 'email'>;
  /** The email's own token. */
  token: string;
  literature: LiteratureLink[];
}

const paragraphs = (text: string) =>
  text
    .split(/(?:\r?\n){2,}/)
    .map((paragraph) => `<p style="margin:0 0 16px">${escape(paragraph).replace(/\r?\n/g, '<br>')}</p>`)
    .join('\n');

function literatureRow(url: string, { title, kind }: LiteratureLink, color: string): string {
  const download = `<br><a href="${url}?download=1" style="color:#56635e;font-size:14px">Download PDF</a>`;
  return `<p style="margin:0 0 12px;padding:12px 16px;background:#f4f7f5;border-left:4px solid ${escape(color)}">
<a href="${url}" style="color:#0d0f0e;font-weight:bold">${escape(title)}</a>${kind === 'pdf' ? download : ''}</p>`;
}

export function thankYouEmail(parts: ThankYouParts): MailMessage {
  const { publicUrl, organisation, eventName, template, lead, token, literature } = parts;
  const values = { firstName: lead.firstName, company: lead.company, eventName };
  const subject = fillTemplate(template.subject, values).replace(/\s+/g, ' ');
  const body = fillTemplate(template.body, values);
  const linkTo = (item: LiteratureLink) => `${publicUrl}/r/${item.token}`;
  const unsubscribeUrl = `${publicUrl}/email/unsubscribe/${token}`;
  const why = `You agreed to this email from ${organisation.name} at ${eventName}.`;

  return {
    to: lead.email,
    fromName: organisation.senderName,
    subject,
    unsubscribeUrl,
    text: [
      body,
      ...literature.map((item) => `${item.title}\n${linkTo(item)}`),
      organisation.senderName,
      `${why}\nUnsubscribe: ${unsubscribeUrl}`,
    ].join('\n\n'),
    html: brandedPage(
      { publicUrl, organisation, title: subject },
      `${paragraphs(body)}
${literature.map((item) => literatureRow(linkTo(item), item, organisation.primaryColor)).join('\n')}
${paragraphs(organisation.senderName)}
<p style="margin:24px 0 0;font-size:13px;color:#56635e">${escape(why)}
<a href="${unsubscribeUrl}" style="color:#56635e">Unsubscribe</a></p>
<img src="${publicUrl}/email/open/${token}" width="1" height="1" alt="">`,
    ),
  };
}
