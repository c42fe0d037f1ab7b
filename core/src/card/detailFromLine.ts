import { normalisePhone, type Contact } from '../contact';
import { splitName } from '../contact/splitName';
import type { CardDetail } from './cardReading';
import { takeEmails } from './emails';
import { splitPrintedName } from './nameOrder';
import { parseName } from './personName';
import { takePhones } from './phones';
import { takeWebsites } from './websites';

/** The fields that a line gives when the user picks it for a detail: "Tel: 555 0100" gives only the number. */
export function detailFromLine(detail: CardDetail, line: string): Partial<Contact> {
  switch (detail) {
    case 'name': {
      const name = parseName(line);
      return name ? splitPrintedName(name) : splitName(line);
    }
    case 'email':
      return { email: takeEmails(line).emails[0]?.value ?? line };
    case 'website':
      return { website: takeWebsites(line).websites[0]?.value ?? line };
    case 'phone':
      return { phone: takePhones(line, '').phones[0]?.value ?? normalisePhone(line) };
    default:
      return { [detail]: line };
  }
}
