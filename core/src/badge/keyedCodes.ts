import { splitUnescaped, unescapeValue } from './escapes';
import { cleanEmail, cleanPhone, type BadgeValues } from './fieldValues';

/** Reads `PREFIX:KEY:value;KEY:value;;`, and `PREFIX+` with one unescaped field a line. Gives the values of keys. */
export function readKeyedCode(text: string, prefix: string): ((...keys: string[]) => string[]) | undefined {
  const [opening, mark] = new RegExp(`^${prefix}([:+])`, 'i').exec(text.trimStart()) ?? [];
  if (!opening) return undefined;
  const body = text.trimStart().slice(opening.length);
  const entries =
    mark === '+'
      ? body.split(/[\r\n]+/)
      : splitUnescaped(body.replace(/[\r\n](?=[A-Z]{1,8}:)/g, ';'), ';').map(unescapeValue);
  const fields = entries.map((entry) => {
    const [key = '', ...value] = entry.split(':');
    return { key: key.trim().toUpperCase(), value: value.join(':').trim() };
  });
  return (...keys) =>
    keys.flatMap((key) =>
      fields.filter((field) => field.key === key && field.value).map(({ value }) => value),
    );
}

export function readMecard(text: string): BadgeValues | undefined {
  const values = readKeyedCode(text, 'MECARD');
  if (!values) return undefined;
  return {
    fullName: values('N')[0],
    company: values('ORG')[0],
    jobTitle: values('TITLE')[0],
    email: values('EMAIL').find(cleanEmail) ?? values('EMAIL')[0],
    phone: values('TEL', 'TEL-AV', 'TELAV').find(cleanPhone),
    website: values('URL')[0],
    badgeId: values('CONF', 'UID')[0],
    notes: values('NOTE', 'MEMO').join('\n'),
  };
}

export function readBizcard(text: string): BadgeValues | undefined {
  const values = readKeyedCode(text, 'BIZCARD');
  if (!values) return undefined;
  return {
    firstName: values('N')[0],
    lastName: values('X')[0],
    company: values('C')[0],
    jobTitle: values('T')[0],
    email: values('E')[0],
    phone: values('M', 'B').find(cleanPhone),
  };
}
