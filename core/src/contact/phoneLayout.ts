import {
  AsYouType,
  isSupportedCountry,
  parsePhoneNumberFromString,
  validatePhoneNumberLength,
} from 'libphonenumber-js';
import { MAX_DIGITS, normalisePhone, readPhone } from './phone';

/** Someone copying "+44 (0)20…" from a card types the 0 too. Italy's, which is dialled, stays. */
function withoutTrunkZero(phone: string): string {
  const parsed = parsePhoneNumberFromString(phone);
  const typedZero = phone === `+${parsed?.countryCallingCode}0${parsed?.nationalNumber}`;
  return typedZero && parsed?.isValid() ? parsed.number : phone;
}

/** What the phone field holds of a number that is being typed or was pasted. */
export function dialledSoFar(text: string): string {
  return withoutTrunkZero(normalisePhone(text)) || (text.includes('+') ? '+' : '');
}

/** A stored number, grouped as its country writes it. `region` is for numbers without a country code. */
export function formatPhone(phone: string, region = ''): string {
  const grouped = new AsYouType(isSupportedCountry(region) ? region : undefined).input(phone);
  // Grouping must never add or drop a digit.
  return normalisePhone(grouped) === phone ? grouped : phone;
}

/** What to tell someone who typed `text`, so that no wrong number is saved quietly. It never stops a save. */
export function phoneRemark(text: string, isFinished: boolean): string | undefined {
  const { phone, rest } = readPhone(text);
  if (rest) {
    return phone
      ? `Saved as ${formatPhone(phone)}. The rest goes to the notes.`
      : 'This is no number, so it goes to the notes.';
  }
  const fault = phone.startsWith('+')
    ? validatePhoneNumberLength(phone)
    : phone.length > MAX_DIGITS && 'TOO_LONG';
  if (fault === 'TOO_LONG') return 'This is too long for one number. Put an x before an extension.';
  return fault && isFinished ? 'Check this number: it does not fit its country code.' : undefined;
}
