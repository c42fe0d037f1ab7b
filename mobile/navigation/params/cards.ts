import type { Side } from '@/services/card/cardSides';
import type { Capture } from './capture';

export type CardParams = {
  /** With `capture`, it reads a printed badge and adds to what the scan gave. */
  CardCapture: { eventId: string; capture?: Capture };
  /** One card, straight from the camera. Confirming it leads to the form. */
  CardCheck: { eventId: string; leadId: string };
  /** Every unchecked card of the event in turn, from `leadId` on. Confirming one saves it. */
  CardQueue: { eventId: string; leadId?: string };
  /** Another photo of the card that is being checked. */
  CardRetake: { eventId: string; leadId: string; side: Side };
};

export const cardPaths: Record<keyof CardParams, string> = {
  CardCapture: 'events/:eventId/card',
  CardCheck: 'events/:eventId/card/:leadId',
  CardQueue: 'events/:eventId/cards',
  CardRetake: 'events/:eventId/card/:leadId/:side',
};
