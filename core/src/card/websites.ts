import type { Finding } from './cardReading';
import { mendDomain, parseDomain, type Domain } from './domains';
import { CUT } from './emails';
import { isCapitals } from './text';
import { FREE_MAIL_PROVIDERS, LEGAL_FORMS, SOCIAL_SITES } from './vocabulary/organisations';

export interface WebsiteFinding extends Finding {
  domain: Domain;
}

const MARKED =
  /(?:h?ttps? ?[:;.]? ?[/il1]{2} ?(?:w{3}[.,]? ?)?|w{3,4}(?: ?[.,] ?| |(?=[a-z\d-]+\.[a-z]{2}))|\b[wv]{2,4}\.)([a-z\d-]+(?:[.,][a-z\d-]+)*)(\/[^\s|,;]*)?/gi;
const BARE = /(?<![\p{L}\d@.-])([a-z\d-]+(?:\.[a-z\d-]+)+)(\/[^\s|,;]*)?(?![\p{L}@])/giu;
const USUAL_SUFFIX = /^(?:com|net|org|edu|gov|info|biz|io)\b|^(?:co|ac)\./;

function closeGaps(text: string): string {
  if (!/www|http/i.test(text)) return text.replace(/(?<=[a-z\d]{3})(?: \. ?|\. )(?=(?:com|net|org)\b)/, '.');
  return text
    .replace(/(?<=[a-z\d])(?: [.,] ?|[.,] | )(?=(?:com|net|org|edu|gov|co)\b(?![\w-]))/gi, '.')
    .replace(/(?<=[a-z\d])(?: \. ?|\. )(?=[a-z]{2}$)/, '.')
    .replace(/((?:www\.|\/\/)[a-z\d-]+) (?=[a-z\d-]+\.[a-z]{2})/i, '$1')
    .replace(/(www\.[a-z\d-]+) (?=[a-z]{2}$)/i, '$1.');
}

/** Many abbreviations end like a domain: "Pvt.Ltd", "B.Tech", "St.No". */
function isBareWebsite(printed: string, { name, suffix }: Domain, line: string): boolean {
  if (name.length < 2 || !/[a-z]/.test(name) || LEGAL_FORMS.has(suffix)) return false;
  if (USUAL_SUFFIX.test(suffix)) return true;
  const standsAlone = line.length - printed.length < 4;
  return name.length > 2 && (/^[^.]+\.[a-z.]+$/.test(printed) || (isCapitals(printed) && standsAlone));
}

/** Takes the web addresses out of a line that holds no email address. */
export function takeWebsites(text: string): { websites: WebsiteFinding[]; rest: string } {
  const websites: WebsiteFinding[] = [];
  const keep = (domain: Domain, prefix: string, path: string, score: number) => {
    const value = prefix + domain.host + path.replace(/[/.)]+$/, '');
    const isForeign =
      /\b(?:designed|printed|powered) ?by/i.test(text) ||
      SOCIAL_SITES.has(domain.name) ||
      (FREE_MAIL_PROVIDERS.has(domain.name) && !prefix);
    const doubtful = !text.toLowerCase().includes(value.toLowerCase());
    websites.push({ value, domain, doubtful, score: isForeign ? -1 : score - (path.length > 1 ? 0.5 : 0) });
    return CUT;
  };
  const rest = closeGaps(text)
    .replace(MARKED, (printed, host: string, path: string = '') => {
      const domain = mendDomain(host);
      return domain
        ? keep(domain, /[wv]{2}/i.test(printed.slice(0, -host.length - path.length)) ? 'www.' : '', path, 3)
        : CUT;
    })
    .replace(BARE, (printed, host: string, path: string = '') => {
      const domain = parseDomain(host.toLowerCase()) && mendDomain(host);
      return domain && isBareWebsite(host, domain, text) ? keep(domain, '', path, 1.5) : printed;
    });
  return { websites, rest: rest.includes(CUT) ? rest : text };
}
