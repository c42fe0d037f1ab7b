import { UNKNOWN_OUTCOME, type CrmStatus, type EmailStatus, type Lead } from '@lead-capture/core';
import type { StatusPillProps } from '@/components/ui/StatusPill';

export interface FollowUpStatus {
  pill: StatusPillProps;
  note: string;
}

const EMAIL_PILLS: Record<EmailStatus, StatusPillProps> = {
  none: { label: 'Not sent' },
  queued: { label: 'Queued', tone: 'warning' },
  sent: { label: 'Sent', tone: 'success' },
  failed: { label: 'Failed', tone: 'danger' },
  bounced: { label: 'Bounced', tone: 'danger' },
};

const CRM_PILLS: Record<CrmStatus, StatusPillProps> = {
  none: { label: 'Not pushed' },
  pending: { label: 'Pending', tone: 'warning' },
  pushed: { label: 'Pushed', tone: 'success' },
  failed: { label: 'Failed', tone: 'danger' },
};

const OUTDATED: FollowUpStatus = {
  pill: { label: 'Changed since push', tone: 'warning' },
  note: 'The CRM does not have the latest changes.',
};

export function describeEmail({ emailStatus, emailReason, consentEmail }: Lead): FollowUpStatus {
  const unsent = consentEmail
    ? 'It goes out once this lead has synced.'
    : '“Email literature” is off for this lead.';
  return { pill: EMAIL_PILLS[emailStatus], note: emailReason || (emailStatus === 'none' ? unsent : '') };
}

/** Which address the email went to, or will. */
export function describeRecipient({ email, emailedTo, emailStatus }: Lead): string {
  if (!emailedTo) return '';
  const isEarlier = emailedTo !== email && emailStatus === 'sent';
  return `To ${emailedTo}${isEarlier ? '. The address has changed since, and a lead gets one email only.' : ''}`;
}

/** Only what the mail server certainly did not take can go again. */
export function canRetryEmail({ emailStatus, emailReason, timeline }: Lead): boolean {
  if (emailStatus === 'failed') return !emailReason.endsWith(UNKNOWN_OUTCOME);
  const outcomes = timeline.filter(({ type }) => type === 'emailSent' || type === 'emailBounced');
  return emailStatus === 'bounced' && outcomes.slice(-2).every(({ type }) => type === 'emailBounced');
}

export function describeCrm({ crmStatus, crmReason, crmExternalId, crmOutdated }: Lead): FollowUpStatus {
  if (crmOutdated) return OUTDATED;
  return { pill: CRM_PILLS[crmStatus], note: crmReason || (crmExternalId && `Record ${crmExternalId}`) };
}
