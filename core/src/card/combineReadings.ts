import { CONTACT_FIELDS, EMPTY_CONTACT, fullName, type Contact } from '../contact';
import { CARD_DETAILS, DETAIL_FIELDS, type CardReading } from './cardReading';
import { readCard } from './readCard';

/** A contact that came from a code, and so has no slips. */
export function exactReading(known: Partial<Contact>): CardReading {
  const contact = { ...EMPTY_CONTACT };
  for (const field of CONTACT_FIELDS) contact[field] = known[field] ?? '';
  const reading = { ...readCard([]), contact };
  for (const detail of CARD_DETAILS) {
    reading.offers[detail] = [detail === 'name' ? fullName(contact) : contact[detail]].filter(Boolean);
  }
  return reading;
}

/** Each detail comes from the first reading that is sure of it, or else from the first that has it. */
export function combineReadings(readings: readonly CardReading[]): CardReading {
  const combined = { ...readCard([]), lines: [...new Set(readings.flatMap(({ lines }) => lines))] };
  for (const detail of CARD_DETAILS) {
    const fields = DETAIL_FIELDS[detail];
    const having = readings.filter(({ contact }) => fields.some((field) => contact[field]));
    const source = having.find(({ doubtful }) => !doubtful.includes(detail)) ?? having[0];
    for (const field of fields) {
      // A badge's code may hold only half of the name that is printed on it.
      const whole = having.find(
        ({ contact }) => contact[field] && fields.some((other) => contact[other] === source?.contact[other]),
      );
      combined.contact[field] = source?.contact[field] || (whole?.contact[field] ?? '');
    }
    if (source?.doubtful.includes(detail)) combined.doubtful.push(detail);
    combined.offers[detail] = [...new Set(readings.flatMap(({ offers }) => offers[detail]))];
  }
  return combined;
}
