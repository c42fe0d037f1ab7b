import { foldText, readBadge, readCard, withCodes, type CardReading } from '@lead-capture/core';
import { readCodesInImage } from '../device/codes';
import { pictures } from '../device/picture';
import { recogniseCard, type CardProblem } from './recogniseCard';
import { storedCopy } from './storedCopy';

/** One photographed side of a card. */
export interface ScannedSide {
  /** The copy to keep, in base64. */
  jpeg: string;
  reading: CardReading;
  problem?: CardProblem;
}

/**
 * Reads the print and any QR code on a photo. `eventName` is printed on badges, and is nobody's company.
 * It rejects only if the photo cannot be opened.
 */
export async function scanSide(uri: string, eventName?: string): Promise<ScannedSide> {
  const [{ picture, lines, problem }, payloads] = await Promise.all([
    pictures.open(uri).then(recogniseCard),
    // The print is still worth reading if the decoder fails. A badge's code is read by the event's own rules.
    eventName === undefined ? readCodesInImage(uri).catch(() => []) : [],
  ]);
  const jpeg = await storedCopy(picture, lines).finally(() => picture.release());
  const printed = lines.filter(({ text }) => !eventName || !namesEvent(text, eventName));
  const codes = payloads.map((payload) => readBadge(payload));
  const reading = withCodes(
    readCard(printed),
    codes.map(({ contact }) => contact),
  );
  return {
    jpeg,
    reading: { ...reading, lines: [...reading.lines, ...codes.map(({ notes }) => notes).filter(Boolean)] },
    problem: codes.some(({ contact }) => contact.lastName) ? undefined : problem,
  };
}

function namesEvent(line: string, eventName: string): boolean {
  const eventWords = foldText(eventName).split(' ');
  return foldText(line)
    .split(' ')
    .every((word) => eventWords.includes(word) || /^\d+$/.test(word));
}
