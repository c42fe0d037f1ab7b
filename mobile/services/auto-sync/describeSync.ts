import { counted } from '@lead-capture/core';
import type { Tone } from '@/constants/theme';
import type { Download, SyncSummary } from '@/services/sync';
import type { SyncRunState } from '@/stores/sync';

export interface SyncStatus {
  headline: string;
  /** What it means, or what to do. */
  advice: string;
  tone: Tone;
  icon: `${'cloud-offline' | 'cloud-upload' | 'cloud-download' | 'cloud-done' | 'lock-closed' | 'alert-circle' | 'create'}-outline`;
  /** Worth a banner. The moment between a save and its acknowledgement is not. */
  notable: boolean;
}

/** Such as "2 leads and 1 draft", or empty. A photo goes with its lead, so it is named only when alone. */
export function describeUnsent({
  leads,
  drafts,
  photos,
  edits,
}: Pick<SyncSummary, 'leads' | 'drafts' | 'photos' | 'edits'>): string {
  const parts = [
    leads && counted(leads, 'lead'),
    drafts && counted(drafts, 'draft'),
    edits && counted(edits, 'unsaved edit'),
  ];
  return parts.filter(Boolean).join(' and ') || (photos ? counted(photos, 'card photo') : '');
}

/** Such as "1,200 leads and 4,000 attendees", or empty. */
function describeDownloads({ downloads }: SyncSummary): string {
  const left = (kind: Download['of']) =>
    downloads.reduce((sum, { of, left }) => sum + (of === kind ? left : 0), 0);
  const [leads, attendees] = [left('leads'), left('attendees')];
  return [leads && counted(leads, 'lead'), attendees && counted(attendees, 'attendee')]
    .filter(Boolean)
    .join(' and ');
}

const SAFE = 'What you capture is safe on this device';

/** It stands in for every other status until the user has seen the list. */
export const describeLoss = (items: number): SyncStatus => ({
  headline: `The browser deleted ${counted(items, 'unsent item')}`,
  advice:
    'It cleared the app’s storage. What had synced comes back by itself, but what is listed here must be entered again. Add the app to your home screen to prevent this.',
  tone: 'danger',
  icon: 'alert-circle-outline',
  notable: true,
});

export function describeSync(summary: SyncSummary, run: SyncRunState, expired: boolean): SyncStatus {
  const unsent = describeUnsent({
    ...summary,
    drafts: summary.drafts - summary.held + summary.unreadCards,
    edits: 0,
  });
  const waiting = unsent && `${unsent} waiting to sync`;
  const downloads = describeDownloads(summary);
  const warning = (cause: string, advice: string, icon: SyncStatus['icon']): SyncStatus => ({
    headline: waiting ? `${cause} — ${waiting}` : cause,
    advice,
    tone: 'warning',
    icon,
    notable: true,
  });

  if (run.offline)
    return warning('Offline', `${SAFE}, and syncs when you are back online.`, 'cloud-offline-outline');
  if (expired)
    return warning('Sign-in expired', `${SAFE}, and syncs when you sign in again.`, 'lock-closed-outline');
  if (summary.failed > 0) {
    return {
      headline: `${counted(summary.failed, 'item')} failed to sync`,
      advice: run.problem?.message ?? 'Nothing is lost. Open a lead to correct it, or retry.',
      tone: 'danger',
      icon: 'alert-circle-outline',
      notable: true,
    };
  }
  if (run.problem?.kind === 'deviceFull')
    return warning('This device is full', run.problem.message, 'alert-circle-outline');
  if (run.problem) return warning('Not syncing', `${run.problem.message} ${SAFE}.`, 'cloud-offline-outline');
  if (waiting) {
    return {
      headline: waiting,
      advice: 'They are safe on this device, and on their way.',
      tone: 'info',
      icon: 'cloud-upload-outline',
      notable: run.behind || downloads !== '',
    };
  }
  if (downloads || summary.lastSyncedAt === null) {
    return {
      headline: downloads ? `Downloading — ${downloads} to go` : 'Getting your events',
      advice: 'The active events come first. You can capture meanwhile.',
      tone: 'info',
      icon: 'cloud-download-outline',
      notable: true,
    };
  }
  if (summary.unreadable > 0) {
    const advice = 'The server has them, but this version of the app cannot read them. Update the app.';
    return warning(`${counted(summary.unreadable, 'lead')} cannot be shown`, advice, 'alert-circle-outline');
  }
  if (summary.edits > 0) {
    const advice = 'What you typed is kept on this device until you save or discard it.';
    return warning(`${counted(summary.edits, 'unsaved edit')} waiting`, advice, 'create-outline');
  }
  return {
    headline: 'Everything is synced',
    advice: 'The server has all that you captured.',
    tone: 'success',
    icon: 'cloud-done-outline',
    notable: false,
  };
}
