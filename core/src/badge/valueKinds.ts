import { isGivenName } from '../card/personName';
import { wordsOf } from '../card/text';
import { hasLegalForm, isRole } from '../card/wording';

/** What a value reads like, by the card reader's vocabulary. */
export const READS_LIKE = {
  givenName: (value: string) => isGivenName(value.split(' ')[0] ?? ''),
  company: (value: string) => hasLegalForm(value, wordsOf(value)),
  jobTitle: (value: string) => wordsOf(value).some(isRole),
};
