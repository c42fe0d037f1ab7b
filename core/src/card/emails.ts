import { foldText, isEmailAddress } from '../contact';
import type { Finding } from './cardReading';
import { mendDomain, namesOwner, parseDomain, type Domain } from './domains';
import { SHARED_MAILBOXES } from './vocabulary/organisations';

export interface EmailFinding extends Finding {
  mailbox: string;
  domain: Domain;
}

/** Left where an address or a number was cut out of a line. */
export const CUT = ' | ';

const ADDRESS = /([\p{L}\d_][\p{L}\d._%+'-]*)@([a-z\d-]+(?:[.,][a-z\d-]+)*)/giu;
const ATTACHED_LABEL = /^(?:[Ee]-?[Mm]ail[.-]?|E-?MAIL[.-]?(?=[a-z])|E[.-](?=[a-z]{3}))(?=.{3})/;
const PROVIDER_WITHOUT_AT =
  /([a-z\d._-]{3,}?)[@adeoq0gc©®]((?:gmail|hotmail|yahoo|outlook|icloud|verizon|comcast|sbcglobal)\.(?:com?|net)\b)/i;

/** Closes the gaps that recognition opens inside an address. */
function closeGaps(text: string): string {
  const marked = text
    .replace(/\s?[([]at[)\]]\s?/i, '@')
    .replace(/(?<=[a-z\d])[©®](?=[a-z\d-]+\.[a-z]{2})/, '@');
  if (!marked.includes('@')) return marked.replace(PROVIDER_WITHOUT_AT, '$1@$2');
  return marked
    .replace(/(?<=[\w.]) ?@ ?(?=[\w-]+(?: ?[.,] ?[a-z]{2}| ?com\b))/gi, '@')
    .replace(/(@[\w.-]+?)(?: [.,] ?|[.,] | )(?=(?:com|net|org|edu|gov|co)\b(?![\w-]))/gi, '$1.')
    .replace(/(@[\w-]+(?:\.(?:com?|org|net|edu|gov|ac))?)(?: \. ?|\. )(?=[a-z]{2,3}(?:$|\s))/g, '$1.')
    .replace(/(@[\w-]+) (?=[a-z]{2}$)/, '$1.')
    .replace(/(@[a-z\d-]+) (?=[a-z\d-]+\.[a-z]{2})/, '$1')
    .replace(/(^|[\s:])(?!e?-?mail)([a-z]{2,})(?:,|\. | \. ?)(?=[a-z\d_-]+@)/, '$1$2.')
    .replace(/(?<=[a-z\d]) ?_ ?(?=[a-z\d.]+@)/i, '_')
    .replace(/(@\S+?)(?=www\.)/i, '$1 ');
}

/** Takes the email addresses out of a line. */
export function takeEmails(text: string): { emails: EmailFinding[]; rest: string } {
  const emails: EmailFinding[] = [];
  const rest = closeGaps(text).replace(ADDRESS, (_printed, local: string, host: string) => {
    const domain = mendDomain(host) ?? unknownDomain(host) ?? withLostDot(local, host);
    const mailbox = foldText(local.replace(ATTACHED_LABEL, '')).replace(/\.+$/, '');
    const value = `${mailbox}@${domain?.host}`;
    // "@name" alone is a handle on a social network.
    if (!domain || !isEmailAddress(value)) return CUT;
    const known = parseDomain(domain.host) !== undefined;
    const score = (known ? 3 : 0) + (SHARED_MAILBOXES.has(mailbox) ? 0 : 1) + (namesOwner(domain) ? 1.5 : 0);
    const doubtful = !known || !text.toLowerCase().replace(/ /g, '').includes(value);
    emails.push({ value, mailbox, domain, score, doubtful });
    return CUT;
  });
  return { emails, rest: rest.includes(CUT) ? rest : text };
}

/** "ann.lee@haldende" has lost the dot before its country. "CEO@Halden" is no address. */
function withLostDot(mailbox: string, host: string): Domain | undefined {
  return /\w\.\w/.test(mailbox)
    ? parseDomain(host.toLowerCase().replace(/(?<=.{3})(?=..$)/, '.'))
    : undefined;
}

/** An ending that no registry knows is probably misread, but one letter is quicker to mend than to type it all. */
function unknownDomain(printed: string): Domain | undefined {
  const host = printed.toLowerCase().replace(/,/g, '.');
  const [suffix, name] = host.split('.').reverse();
  return name && suffix ? { host, name, suffix } : undefined;
}
