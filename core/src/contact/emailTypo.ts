import { POPULAR_DOMAINS, POPULAR_SLDS, run } from '@zootools/email-spell-checker';
import { parse } from 'tldts';
import { isEmailAddress, normaliseEmail } from './email';

// Most visitors give a company address, and short provider names lie one letter from real companies.
const isDistinctive = (domain: string) => domain.split('.')[0]!.length >= 5;
const PROVIDERS = POPULAR_DOMAINS.filter(isDistinctive);
const PROVIDER_NAMES = POPULAR_SLDS.filter(isDistinctive);
const COMMON_ENDINGS = ['com', 'org', 'edu', 'co.uk', 'com.au'];

/** The address that was probably meant, or null. It is an offer: never apply it unasked. */
export function suggestEmail(typed: string): string | null {
  const email = normaliseEmail(typed);
  const at = email.lastIndexOf('@');
  if (at < 1) return null;
  const domain = email
    .slice(at + 1)
    .replace(/[,.]+/g, '.')
    .replace(/\.$/, '')
    .replace(/\s/g, '');
  const { isIcann } = parse(domain);
  const checked = run({
    email: `name@${domain}`,
    domains: PROVIDERS,
    secondLevelDomains: PROVIDER_NAMES,
    // An ending that exists is left alone, however rare.
    topLevelDomains: isIcann ? [domain.slice(domain.indexOf('.') + 1)] : COMMON_ENDINGS,
  });
  const mailbox = email.slice(0, at).trim().split('.').filter(Boolean).join('.');
  const suggestion = `${mailbox}@${checked?.domain ?? domain}`;
  return suggestion !== email && isEmailAddress(suggestion) ? suggestion : null;
}
