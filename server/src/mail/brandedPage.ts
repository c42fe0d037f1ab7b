import escape from 'escape-html';
import type { Branding } from './branding';

interface PageHead {
  /** Put before the logo's path. */
  publicUrl: string;
  organisation: Branding;
  title: string;
}

/** The frame of all that a contact sees. Tables and inline styles are what mail programs agree on. */
export function brandedPage({ publicUrl, organisation, title }: PageHead, contentHtml: string): string {
  const { name, logoUrl, logoOnDark, primaryColor } = organisation;
  const mark = logoUrl
    ? `<img src="${escape(publicUrl + logoUrl)}" alt="${escape(name)}" height="48" style="max-width:100%;object-fit:contain">`
    : `<strong style="font-size:20px">${escape(name)}</strong>`;
  return `<!doctype html>
<html lang="en">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width,initial-scale=1">
<title>${escape(title)}</title>
</head>
<body style="margin:0;padding:24px 12px;background:#f4f7f5">
<table role="presentation" align="center" width="100%" cellpadding="0" cellspacing="0" style="max-width:560px;background:#ffffff;border-top:6px solid ${escape(primaryColor)}">
<tr><td style="padding:28px 24px;font:16px/1.5 Helvetica,Arial,sans-serif;color:#0d0f0e;word-break:break-word">
<p style="margin:0 0 24px${logoOnDark ? ';padding:16px;background:#1c1c1e;color:#ffffff' : ''}">${mark}</p>
${contentHtml}
</td></tr>
</table>
</body>
</html>`;
}
