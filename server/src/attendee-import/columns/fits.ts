import { couldBeName, innerIds, isSalutation, type LabelField } from '@lead-capture/core';

const YES_OR_NO = /^(?:y|n|yes|no|true|false|ja|nein|nee|oui|non|s[ií]|sim|não|tak|nie)$/i;
/** What "Role" often holds in place of a job. */
const PART_IN_THE_EVENT =
  /^(?:attendee|participant|delegate|visitor|guest|speaker|exhibitor|sponsor|staff|crew|volunteer|organi[sz]er|press|vip|admin|user|member|teilnehmer|besucher|aussteller)$/i;

const isWords = (value: string) =>
  /\p{L}/u.test(value) && !/^\S+@\S+\.|^https?:/.test(value) && !YES_OR_NO.test(value);
const isName = (value: string) => couldBeName(value) && !YES_OR_NO.test(value);

/** What most of a column's values must be like, whatever its heading says. */
export const FITS: Record<LabelField, (value: string) => boolean> = {
  firstName: isName,
  lastName: isName,
  fullName: isName,
  namePrefix: isName,
  secondLastName: isName,
  company: isWords,
  jobTitle: (value) => isWords(value) && !isSalutation(value) && !PART_IN_THE_EVENT.test(value),
  email: (value) => value.includes('@'),
  phone: (value) => /(?:\d\D{0,3}){5}|E\+/i.test(value) && !/[a-z]\d+[a-z]/i.test(value),
  website: (value) =>
    /^\S+\.\p{L}/u.test(value) && !value.includes('@') && !innerIds(value).some((id) => id.isPersonal),
};
