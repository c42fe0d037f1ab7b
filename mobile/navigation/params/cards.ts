import type { Capture } from './capture';

export type CardParams = {
  /** With `capture`, it reads a printed badge and adds to what the scan gave. */
  CardCapture: { eventId: string; capture?: Capture };
};

export const cardPaths: Record<keyof CardParams, string> = { CardCapture: 'events/:eventId/card' };
