const MAX_REASON_LENGTH = 400;

/** A reason may quote another server, whose words can be long or hold control characters. */
export const tidyReason = (text: string) =>
  text
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim()
    .slice(0, MAX_REASON_LENGTH)
    .replace(/\p{Cs}/gu, '');
