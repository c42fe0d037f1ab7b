import {
  fieldText,
  mergeEntriesOf,
  type Lead,
  type LeadSource,
  type Profile,
  type Qualifier,
  type TimelineEntry,
  type TimelineType,
} from '@lead-capture/core';
import { fieldLabel, isReadable } from '@/components/lead/fieldLabel';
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
  /** A card photo that the lead no longer shows. */
  imageId?: string;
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
  gaveWay: { title: 'Set aside in a merge', icon: 'swap-horizontal-outline', tone: 'neutral' },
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

function describeValue({ type, field, detail }: TimelineEntry, qualifiers: readonly Qualifier[]) {
  if (field === undefined) return { detail };
  const label = fieldLabel(field, qualifiers);
  if (!isReadable(field)) return { detail: label, imageId: field === 'cardImageId' ? detail : undefined };
  return { detail: `${label}: ${type === 'overwritten' ? 'was ' : ''}${detail ? `“${detail}”` : 'blank'}` };
}

/** A mail scanner or a privacy proxy did it, so it says nothing of the visitor. */
const asAutomatic = ({ title }: Look): Look => ({
  title: `${title} (automatic)`,
  icon: 'hardware-chip-outline',
  tone: 'neutral',
});

/** Newest first. Each capture that was merged into the lead is a visit of its own. */
export function describeTimeline(
  lead: Lead,
  qualifiers: readonly Qualifier[],
  members: Profile['members'],
): TimelineItem[] {
  const nameOf = (userId?: string) => members.find(({ id }) => id === userId)?.displayName;
  const [first, ...again] = [lead, ...mergeEntriesOf(lead).map(({ merged }) => merged)]
    .sort((a, b) => a.capturedAt - b.capturedAt)
    .map(({ source, capturedAt, capturedBy }) => ({
      ...CAPTURES[source],
      at: capturedAt,
      by: nameOf(capturedBy),
    }));
  const visits = again.map((visit) => ({ ...visit, title: `Met again: ${visit.title.toLowerCase()}` }));
  const entries = lead.timeline
    // Of two who merged the same pair, the other may have chosen this value after all.
    .filter(({ type, field = '', detail }) => type !== 'gaveWay' || detail !== fieldText(lead, field))
    .map((entry) => ({
      ...(entry.automatic ? asAutomatic(ENTRIES[entry.type]) : ENTRIES[entry.type]),
      at: entry.at,
      by: nameOf(entry.userId),
      ...describeValue(entry, qualifiers),
    }));
  return [first as TimelineItem, ...[...visits, ...entries].sort((a, b) => a.at - b.at)].reverse();
}
