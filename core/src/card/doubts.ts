import { closeness, type Roles } from './assignRoles';
import { sizeRatio, type Candidate } from './candidates';
import type { Domain } from './domains';
import { disagreesWithName } from './mailboxes';
import { hasPlainOrder } from './nameOrder';
import { compact, holdsUnsureText, nearlyEqual } from './text';

/** A name, title or company needs this much evidence, and this lead over any other way to fill its field. */
const SURE = 4;
const CLEAR_LEAD = 1;
/** What a mailbox, a domain or a legal form bears out. A proven company's rival is its brand or parent, and no mistake. */
const PROVEN = 6;

function isShaky(value: string, { phrases, score }: Candidate, lead: number, support = 0): boolean {
  return (
    score + support < SURE ||
    lead < CLEAR_LEAD ||
    phrases.some(({ line }) => holdsUnsureText(value, line.unsure))
  );
}

/** A logo is hard to read, and the line under it may be no part of the name. */
function isShakyLogo({ text, phrases }: Candidate, domains: readonly Domain[]): boolean {
  const [letters, brands] = [compact(text), domains.map(({ name }) => compact(name))];
  const isMisspelled = !brands.includes(letters) && brands.some((brand) => nearlyEqual(brand, letters));
  return isMisspelled || phrases.some((phrase) => sizeRatio(phrase, phrases[0]!) > 2.5);
}

/** Which of the three the user should look at. `mailbox` is that of the card's email address. */
export function doubtsAbout(
  { name, title, company, leads }: Roles,
  domains: readonly Domain[],
  mailbox = '',
) {
  const paired = name && title ? closeness(name, title) : 0;
  return {
    name:
      name !== undefined &&
      (isShaky(name.name.tokens.join(' '), name, leads.name, paired / 2) ||
        disagreesWithName(name.name.tokens, mailbox) ||
        (name.phrases.length > 1 && name.score < PROVEN) ||
        !hasPlainOrder(name.name)),
    title: title !== undefined && isShaky(title.text, title, leads.title, paired / 3),
    company:
      company !== undefined &&
      (isShaky(company.text, company, company.score < PROVEN ? leads.company : Infinity) ||
        isShakyLogo(company, domains)),
  };
}
