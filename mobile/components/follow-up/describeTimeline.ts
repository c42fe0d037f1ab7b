import {
  CONTACT_LABELS,
  type Lead,
  type LeadSource,
  type Profile,
  type Qualifier,
  type TimelineEntry,
  type TimelineType,
} from '@lead-capture/core';
import type { IconName } from '@/components/ui/Icon';
import type { Tone } from '@/constants/theme';

export interface TimelineItem {
  title: string;
  icon: IconName;
  tone: Tone;
  at: number;
  detail?: string;
  /** A colleague's name. */
  by?: string;
}

type Look = Pick<TimelineItem, 'title' | 'icon' | 'tone'>;

const CAPTURES: Record<LeadSource, Look> = {
  badge: { title: 'Badge scanned', icon: 'qr-code-outline', tone: 'brand' },
  card: { title: 'Card photographed', icon: 'camera-outline', tone: 'brand' },
  form: { title: 'Form filled in', icon: 'create-outline', tone: 'brand' },
};

const ENTRIES: Record<TimelineType, Look> = {
  emailSent: { title: 'Thank-you email sent', icon: 'mail-outline', tone: 'success' },
  emailFailed: { title: 'Email failed', icon: 'alert-circle-outline', tone: 'danger' },
  emailBounced: { title: 'Email bounced', icon: 'return-down-back-outline', tone: 'danger' },
  opened: { title: 'Opened the email', icon: 'mail-open-outline', tone: 'info' },
  clicked: { title: 'Clicked a link', icon: 'link-outline', tone: 'info' },
  downloaded: { title: 'Downloaded a file', icon: 'download-outline', tone: 'info' },
  unsubscribed: { title: 'Unsubscribed', icon: 'notifications-off-outline', tone: 'warning' },
  crmPushed: { title: 'Pushed to the CRM', icon: 'cloud-done-outline', tone: 'success' },
  crmFailed: { title: 'CRM push failed', icon: 'cloud-offline-outline', tone: 'danger' },
  overwritten: { title: 'A later edit replaced a value', icon: 'swap-horizontal-outline', tone: 'warning' },
  gaveWay: { title: 'Another value was kept', icon: 'swap-horizontal-outline', tone: 'neutral' },
  leftForAdmin: {
    title: 'Saved by a removed user, and left for an admin',
    icon: 'person-remove-outline',
    tone: 'warning',
  },
  notApplied: {
    title: 'A removed user’s edit was not applied',
    icon: 'person-remove-outline',
    tone: 'warning',
  },
  unmerged: { title: 'Kept when its duplicate was deleted', icon: 'git-branch-outline', tone: 'warning' },
  notDiscarded: { title: 'Kept when its draft was discarded', icon: 'arrow-undo-outline', tone: 'warning' },
  merged: { title: 'Merged with a duplicate', icon: 'git-merge-outline', tone: 'neutral' },
};

const FIELD_LABELS: Partial<Record<string, string>> = {
  ...CONTACT_LABELS,
  notes: 'Notes',
  rawScan: 'Scanned code',
  badgeId: 'Badge ID',
};

function describeLostValue({ field = '', detail }: TimelineEntry, qualifiers: readonly Qualifier[]): string {
  if (field === 'cardImageId') return 'The card photo was replaced.';
  const label = FIELD_LABELS[field] ?? qualifiers.find(({ id }) => id === field)?.label ?? 'Value';
  return `${label}: was ${detail ? `“${detail}”` : 'blank'}`;
}

/** Newest first, ending with the capture itself. */
export function describeTimeline(
  lead: Lead,
  qualifiers: readonly Qualifier[],
  members: Profile['members'],
): TimelineItem[] {
  const nameOf = (userId?: string) => members.find(({ id }) => id === userId)?.displayName;
  const capture = { ...CAPTURES[lead.source], at: lead.capturedAt, by: nameOf(lead.capturedBy) };
  const entries = lead.timeline.map((entry) => ({
    ...ENTRIES[entry.type],
    at: entry.at,
    by: nameOf(entry.userId),
    detail: entry.type === 'overwritten' ? describeLostValue(entry, qualifiers) : entry.detail,
  }));
  return [capture, ...entries].reverse();
}
