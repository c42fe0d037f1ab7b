import { z } from 'zod';
import { ROLES } from '../account/user';
import { isEmailAddress, normaliseEmail } from '../contact/email';
import type { UserDetails } from './users';

const MAX_INVITED_AT_ONCE = 200;

type Person = Omit<UserDetails, 'role'>;

/** Splitting a line by this leaves its addresses at the odd places, and the text around them at the even ones. */
const ADDRESS = /(?:^|[\s,;<>()"])([^\s,;<>()"]*@[^\s,;<>()"]*)/;

const tidyName = (text: string) =>
  text
    .replace(/[;<>()"\p{Cc}]|,(?! )/gu, ' ')
    .replace(/\s+/g, ' ')
    .replace(/^[\s,'•*-]+|[\s,':-]+$/g, '');

const nameFromAddress = (email: string) =>
  email
    .replace(/[+@].*/, '')
    .split(/[._]/)
    .map((word) => word.charAt(0).toUpperCase() + word.slice(1))
    .join(' ')
    .trim();

/** Reads addresses as mail programs and spreadsheets copy them. `unread` is the text that names no address. */
export function readPastedPeople(text: string): { people: Person[]; unread: string[] } {
  const people = new Map<string, Person>();
  const unread: string[] = [];
  for (const line of text.split(/[\r\n]+/)) {
    const pieces = line.split(ADDRESS);
    const rest = tidyName(pieces.pop() ?? '');
    // A name may follow its address only where the line has no other, and only if it cannot be a mistyped one.
    const nameFollows = pieces.length === 2 && !tidyName(pieces[0] ?? '') && !/\S\.\S\S/.test(rest);
    if (rest && !nameFollows) unread.push(rest);
    for (let place = 1; place < pieces.length; place += 2) {
      const email = normaliseEmail(pieces[place] ?? '');
      const name = nameFollows ? rest : tidyName(pieces[place - 1] ?? '');
      if (/\S\.\S\S/.test(name)) unread.push(name);
      if (!isEmailAddress(email)) unread.push(email);
      else if (!people.has(email))
        people.set(email, { email, displayName: (name || nameFromAddress(email) || email).slice(0, 100) });
    }
  }
  return { people: [...people.values()], unread };
}

const pastedPeopleSchema = z
  .string()
  .max(50_000, `Invite at most ${MAX_INVITED_AT_ONCE} people at a time.`)
  .transform((text, context) => {
    const { people, unread } = readPastedPeople(text);
    if (unread[0])
      context.addIssue(`“${unread[0].slice(0, 60)}” is not an email address. Correct or remove it.`);
    else if (people.length === 0) context.addIssue('Enter an email address, such as name@company.com.');
    else if (people.length > MAX_INVITED_AT_ONCE)
      context.addIssue(`Invite at most ${MAX_INVITED_AT_ONCE} people at a time.`);
    return people;
  });

export const pastedInvitationsSchema = z
  .object({ people: pastedPeopleSchema, role: z.enum(ROLES) })
  .transform(({ people, role }): UserDetails[] => people.map((person) => ({ ...person, role })));
