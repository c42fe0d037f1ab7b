import { closeness, type Roles } from './assignRoles';
import type { Candidate } from './candidates';
import { disagreesWithName } from './mailboxes';
import { hasPlainOrder } from './personName';
import { holdsUnsureText } from './text';

/** A name, title or company needs this much evidence, and this lead over any other way to fill its field. */
const SURE = 4;
const CLEAR_LEAD = 1;
/** A company that its domain or legal form bears out. Its rival is then a brand or a parent, and no mistake. */
const PROVEN_COMPANY = 6;

function isShaky(value: string, { phrases, score }: Candidate, lead: number, support = 0): boolean {
  return (
    score + support < SURE ||
    lead < CLEAR_LEAD ||
    phrases.some(({ line }) => holdsUnsureText(value, line.unsure))
  );
}

/** Which of the three the user should look at. `mailbox` is that of the card's email address. */
export function doubtsAbout({ name, title, company, leads }: Roles, mailbox = '') {
  const paired = name && title ? closeness(name, title) : 0;
  return {
    name:
      name !== undefined &&
      (isShaky(name.name.tokens.join(' '), name, leads.name, paired / 2) ||
        disagreesWithName(name.name.tokens, mailbox) ||
        !hasPlainOrder(name.name)),
    title: title !== undefined && isShaky(title.text, title, leads.title, paired / 3),
    company:
      company !== undefined &&
      isShaky(company.text, company, company.score < PROVEN_COMPANY ? leads.company : Infinity),
  };
}
