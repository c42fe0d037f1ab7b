import { fillTemplate, type MergeValues } from '@lead-capture/core';
import escape from 'escape-html';
import { LinkifyIt } from 'linkify-it';
import type { MailMessage } from '../outbox/sender';
import { brandedPage } from './brandedPage';
import type { Branding } from './branding';

interface LiteratureLink {
  title: string;
  kind: 'pdf' | 'link';
  token: string;
}

interface ThankYouParts extends Pick<MailMessage, 'to' | 'replyTo'> {
  publicUrl: string;
  organisation: Branding;
  template: { subject: string; body: string };
  values: MergeValues;
  /** The email's own token. A test has none, and so no pixel and no unsubscribe link. */
  token?: string;
  literature: LiteratureLink[];
}

const linkify = new LinkifyIt({ fuzzyLink: true });

const lines = (text: string) => escape(text).replace(/\r?\n/g, '<br>');

/** Only the addresses that stand in the template become links, so that what a visitor typed stays text. */
function withLinks(text: string, template: string): string {
  let html = '';
  let position = 0;
  for (const { raw, url, index, lastIndex } of linkify.match(text) ?? []) {
    if (!template.includes(raw.replace(/[?#].*/, ''))) continue;
    html += `${lines(text.slice(position, index))}<a href="${escape(url)}" style="color:inherit">${escape(raw)}</a>`;
    position = lastIndex;
  }
  return html + lines(text.slice(position));
}

const paragraphs = (text: string, template = '') =>
  text
    .split(/(?:\r?\n){2,}/)
    .map((paragraph) => `<p style="margin:0 0 16px">${withLinks(paragraph, template)}</p>`)
    .join('\n');

function literatureRow(url: string, { title, kind }: LiteratureLink, color: string): string {
  const download = `<br><a href="${url}?download=1" style="color:#56635e;font-size:14px">Download PDF</a>`;
  return `<p style="margin:0 0 12px;padding:12px 16px;background:#f4f7f5;border-left:4px solid ${escape(color)}">
<a href="${url}" style="color:#0d0f0e;font-weight:bold">${escape(title)}</a>${kind === 'pdf' ? download : ''}</p>`;
}

export function thankYouEmail(parts: ThankYouParts): MailMessage {
  const { publicUrl, organisation, template, values, to, replyTo, token, literature } = parts;
  const { name, senderName, postalAddress, privacyUrl, primaryColor } = organisation;
  const subject = fillTemplate(template.subject, values).replace(/\s+/g, ' ');
  const body = fillTemplate(template.body, values);
  const linkTo = (item: LiteratureLink) => `${publicUrl}/r/${item.token}`;
  const unsubscribeUrl = token && `${publicUrl}/email/unsubscribe/${token}`;
  const foot = [`You agreed to this email from ${name} at ${values.eventName}.`, postalAddress].filter(
    Boolean,
  );
  const footLinks = Object.entries({ Unsubscribe: unsubscribeUrl, 'Privacy notice': privacyUrl }).filter(
    ([, url]) => url,
  );

  return {
    to,
    replyTo,
    fromName: senderName,
    subject,
    unsubscribeUrl,
    text: [
      body,
      ...literature.map((item) => `${item.title}\n${linkTo(item)}`),
      senderName,
      [...foot, ...footLinks.map(([label, url]) => `${label}: ${url}`)].join('\n'),
    ].join('\n\n'),
    html: brandedPage(
      { publicUrl, organisation, title: subject },
      `${paragraphs(body, template.body)}
${literature.map((item) => literatureRow(linkTo(item), item, primaryColor)).join('\n')}
${paragraphs(senderName)}
<p style="margin:24px 0 0;font-size:13px;color:#56635e">${lines(foot.join('\n'))}<br>
${footLinks.map(([label, url]) => `<a href="${escape(url)}" style="color:#56635e">${label}</a>`).join(' · ')}</p>
${token ? `<img src="${publicUrl}/email/open/${token}" width="1" height="1" alt="">` : ''}`,
    ),
  };
}
