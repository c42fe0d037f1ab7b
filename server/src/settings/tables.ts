export interface SettingsTables {
  /** Logos and PDFs. */
  files: { id: string; orgId: string; contentType: string; size: number };
  /** In parts, so that a slow reader holds one part in memory and not the file. */
  fileParts: { fileId: string; start: number; bytes: Buffer };
  /** A PDF has `fileId`; a link has `url`. Removed items stay, since sent emails link to them. */
  literature: {
    id: string;
    orgId: string;
    title: string;
    kind: 'pdf' | 'link';
    fileId: string | null;
    url: string | null;
    createdAt: number;
    removedAt: number | null;
  };
  /** Removed ones stay, since a closed event's late leads are still thanked. */
  emailTemplates: {
    id: string;
    orgId: string;
    name: string;
    subject: string;
    body: string;
    createdAt: number;
    removedAt: number | null;
  };
}
