import type { Finding } from './cardReading';
import { namesOwner } from './domains';
import { CUT, takeEmails, type EmailFinding } from './emails';
import { gapAfter, nearest, type PlacedLine } from './layout';
import { takePhones } from './phones';
import { toPhrases, type Phrase } from './phrases';
import { compact, holdsUnsureText, wordsOf } from './text';
import { SOCIAL_LABELS } from './vocabulary/labels';
import { takeWebsites, type WebsiteFinding } from './websites';
import { isLabel } from './wording';

export interface SortedText {
  emails: EmailFinding[];
  websites: WebsiteFinding[];
  phones: Finding[];
  phrases: Phrase[];
}

/** Phrases are weighed against each other, so their number is bounded. */
const MAX_PHRASES = 100;

/** Scanning apps and cameras stamp their name on the picture. */
const WATERMARK = /^(?:scanned ?(?:with|by)|shot on)\b|camscanner/i;

const NETWORK = `(?:${[...SOCIAL_LABELS].join('|')})(?: ?(?:id|name))?`;
const NETWORK_LABEL = new RegExp(`^${NETWORK}[ :.]*$`, 'i');
/** "skype: ann.lee", "@annlee" and "ann_lee". A handle with a number in it may be a phone's. */
const HANDLE = new RegExp(
  `\\b${NETWORK}(?: ?: ?[^|]*[a-z][^|\\d]*\\d{0,6}(?!\\d)| [a-z][^ ]*$)|(?<![^ ])[@#][a-z][\\w.]*|\\b[a-z.]+_[\\w.]+`,
  'gi',
);

/** Sorts a card's text into what patterns can tell, and the phrases that need weighing. */
export function sortLines(lines: readonly PlacedLine[]): SortedText {
  const sorted: SortedText = { emails: [], websites: [], phones: [], phrases: [] };
  const labels = lines.filter((line) => /\p{L}/u.test(line.text) && wordsOf(line.text).every(isLabel));
  const networks = lines.filter((line) => NETWORK_LABEL.test(line.text));
  // A domain or a mailbox that was read the same elsewhere on the card is right.
  const isConfirmed = (part: string, line: PlacedLine) =>
    /^(?:com|www)$/i.test(part) ||
    (/^\p{L}{4}/u.test(part) &&
      lines.some((other) => other !== line && compact(other.text).includes(compact(part))));
  const rests = lines.flatMap((line) => {
    if (WATERMARK.test(line.text) || networks.includes(line)) return [];
    const label =
      nearest(labels, (other) => gapAfter(other, line), 6) ??
      nearest(labels, (other) => gapAfter(line, other), 1.5);
    const network = nearest(networks, (other) => gapAfter(other, line), 4);
    const { emails, rest: withoutEmails } = takeEmails(line.text);
    const withoutHandles = `${network ? 'skype: ' : ''}${withoutEmails}`.replace(HANDLE, (handle) =>
      /www\./i.test(handle) ? handle : CUT,
    );
    const { websites, rest: withoutWebsites } = takeWebsites(withoutHandles);
    const { phones, rest } = takePhones(withoutWebsites, label?.text ?? '');
    const unsure = line.unsure?.filter((part) => !isConfirmed(part, line));
    const checked = <Item extends Finding>(finding: Item) =>
      holdsUnsureText(finding.value.replace(/^www\./, ''), unsure) ? { ...finding, doubtful: true } : finding;
    sorted.emails.push(...emails.map(checked));
    sorted.websites.push(...websites.map(checked));
    sorted.phones.push(...phones.map(checked));
    // A domain in a logo's type is the company's name as well.
    const isLogo =
      line.size > 1.6 &&
      websites.some(({ value }) => value === line.text.toLowerCase() && !value.startsWith('www'));
    return { line, rest: isLogo ? line.text : rest };
  });
  const domains = [...sorted.emails, ...sorted.websites].map(({ domain }) => domain).filter(namesOwner);
  const brands = domains.map(({ name }) => compact(name));
  const phrases = rests.flatMap(({ rest, line }) => toPhrases(rest, line, brands));
  return { ...sorted, phrases: phrases.slice(0, MAX_PHRASES) };
}
