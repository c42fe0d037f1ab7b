import {
  fullName,
  type Contact,
  type EmailStatus,
  type LeadContent,
  type LeadSource,
} from '@lead-capture/core';
import { format, isThisYear, isToday } from 'date-fns';
import type { IconName } from '@/components/ui/Icon';

export const SOURCES: Record<LeadSource, { label: string; icon: IconName }> = {
  badge: { label: 'Badge scan', icon: 'qr-code-outline' },
  card: { label: 'Business card', icon: 'card-outline' },
  form: { label: 'Form', icon: 'create-outline' },
};

export const EMAIL_STATUS_LABELS: Record<EmailStatus, string> = {
  none: 'Email not sent',
  queued: 'Email queued',
  sent: 'Email sent',
  failed: 'Email failed',
  bounced: 'Email bounced',
};

export const INTERACTIONS = {
  opened: { label: 'Opened', icon: 'mail-open-outline' },
  clicked: { label: 'Clicked', icon: 'link-outline' },
} as const;

export const roleAndCompany = ({ jobTitle, company }: Contact) =>
  [jobTitle, company].filter(Boolean).join(' · ');

/** As short as it can be: "10:42", "15 Mar, 10:42" or "15 Mar 2026, 10:42". */
export const formatMoment = (at: number) =>
  format(at, isToday(at) ? 'HH:mm' : isThisYear(at) ? 'd MMM, HH:mm' : 'd MMM y, HH:mm');

/** Whatever a draft holds that tells it from the others. */
export const draftName = (draft: LeadContent, source: LeadSource) =>
  fullName(draft) || draft.company || draft.email || draft.badgeId || SOURCES[source].label;
