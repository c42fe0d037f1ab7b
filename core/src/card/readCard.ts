import { EMPTY_CONTACT } from '../contact';
import {
  bestFirst,
  CARD_DETAILS,
  type CardDetail,
  type CardLine,
  type CardReading,
  type Finding,
} from './cardReading';
import { doubtsAbout } from './doubts';
import { interpret } from './interpret';
import { fitToName, mailboxFit } from './mailboxes';
import { splitPrintedName } from './nameOrder';
import { offersAmong } from './offers';

/** What was chosen for a detail, if anything, and all that could have been, likeliest first. */
interface Verdict {
  value?: string;
  doubtful?: boolean;
  offers: string[];
}

function matched<Item extends Finding>(findings: Item[], support: (finding: Item) => number = () => 0) {
  const ranked = bestFirst(
    findings.map((finding) => ({ ...finding, score: finding.score + support(finding) })),
  ).filter(({ score }) => score >= 0);
  return { ...(ranked[0] as Partial<Item>), offers: ranked.map(({ value }) => value) };
}

const capitalised = (word: string) => word.charAt(0).toUpperCase() + word.slice(1);

/** Guesses a contact from a business card's recognised lines. Their order and scale do not matter. */
export function readCard(recognised: readonly CardLine[]): CardReading {
  const { lines, text, clues, candidates, roles } = interpret(recognised);
  const tokens = roles.name?.name.tokens ?? [];
  const email = matched(
    text.emails.map((found) => fitToName(found, tokens)),
    ({ mailbox }) => mailboxFit(tokens, mailbox),
  );
  const doubts = doubtsAbout(roles, clues.domains, email.mailbox);
  const settled = (['name', 'title', 'company'] as const).flatMap(
    (role) => (!doubts[role] && roles[role]) || [],
  );
  const weighed = (role: keyof typeof doubts, least: number): Verdict => ({
    value: roles[role]?.text,
    doubtful: doubts[role],
    offers: offersAmong(candidates[role], roles[role], least, settled),
  });

  const verdicts: Record<CardDetail, Verdict> = {
    name: weighed('name', 1),
    company: weighed('company', 0.4),
    jobTitle: weighed('title', 0.7),
    email,
    phone: matched(text.phones),
    website: matched(text.websites, (site) =>
      text.emails.some(({ domain }) => domain.name === site.domain.name) ? 0.9 : 0,
    ),
  };
  // A logo is often beyond reading, and the domain then is the only trace of the company.
  if (!roles.company || doubts.company) {
    verdicts.company.offers.push(...clues.domains.slice(0, 1).map(({ name }) => capitalised(name)));
  }

  const printed = lines.map((line) => line.text);
  const contact = {
    ...EMPTY_CONTACT,
    ...(roles.name && splitPrintedName(roles.name.name, printed.join(' '))),
  };
  const offers = {} as CardReading['offers'];
  for (const detail of CARD_DETAILS) {
    if (detail !== 'name') contact[detail] = verdicts[detail].value ?? '';
    offers[detail] = verdicts[detail].offers.filter(
      (offer, at, all) => all.findIndex((other) => other.toLowerCase() === offer.toLowerCase()) === at,
    );
  }
  const doubtful = CARD_DETAILS.filter((detail) => verdicts[detail].doubtful);
  return { contact, doubtful, offers, lines: printed };
}
