import { splitBadge, type Attendee, type LeadContent, type TradeEvent } from '@lead-capture/core';
import { Button } from '@/components/ui/Button';
import { Notice } from '@/components/ui/Notice';
import { useOffers } from '@/hooks/useAttendees';
import { AttendeeChoices } from './AttendeeChoices';

interface ScanNoticeProps {
  event: TradeEvent;
  content: LeadContent;
  onPick: (attendee: Attendee) => void;
  onReadPrintedBadge: () => void;
}

/** For a scan that named nobody: who it may be, and the ways to find out. */
export function ScanNotice({ event, content, onPick, onReadPrintedBadge }: ScanNoticeProps) {
  const { rawScan, lastName } = content;
  const offers = useOffers(event, rawScan);
  const { badgeFieldMap, attendeeCount } = event;
  const misfits = badgeFieldMap && splitBadge(rawScan, badgeFieldMap.delimiter).length > 2;
  const ways = `Type ${attendeeCount > 0 ? 'the name to look it up' : 'the name'}, or take it from the front of the badge.`;
  const isPicked =
    Object.keys(content.autofilled).length > 0 || offers.some((offer) => offer.lastName === lastName);
  if (lastName && isPicked) return null;
  if (offers.length > 0) {
    return (
      <>
        <Notice
          tone="warning"
          icon="help-circle-outline"
          title="Is this your visitor?"
          message="The code may point to them, or to something else. Check the name on the badge."
        />
        <AttendeeChoices label="Is this your visitor?" attendees={offers} onPick={onPick} />
      </>
    );
  }
  return (
    <Notice
      icon="id-card-outline"
      title={misfits ? 'This code does not fit the event’s badges' : 'This code holds no name'}
      message={misfits ? `It reads “${rawScan.slice(0, 200)}”. ${ways}` : ways}
    >
      <Button
        label="Read the printed badge"
        variant="secondary"
        icon="camera-outline"
        compact
        onPress={onReadPrintedBadge}
      />
    </Notice>
  );
}
