import { UNKNOWN_OUTCOME } from '@lead-capture/core';
import type { NodemailerError } from 'nodemailer';
import { MailError } from './sender';

/** Servers keep these refusals until the recipient or the message has come, though no other would fare better. */
const SENDERS_TROUBLE = [
  // A bad sender, Microsoft's send-as and daily limits, Gmail's daily limit, and a missing login.
  /\b5\.(1\.[78]|1\.90|2\.252|4\.5|7\.(57|60|64))\b|^530\b/,
  /\b(sender|from) (address|identity|domain)\b|\bnot verified\b|\bsendas|\bauthentication (is )?required/i,
  /\brelay(ing)? (access )?(is )?(denied|not (permitted|allowed))|\b(unable|not permitted|not allowed) to relay/i,
  /\b(sending|submission|daily|hourly) ?(\w+ )?(quota|limit)/i,
];

const BY_POLICY = /\b5\.7\.\d+\b/;

/** `hasLeft` tells whether any of the message was handed over. */
export function classifySmtpError(error: NodemailerError, hasLeft: boolean): MailError {
  const { code, command, response = error.message, responseCode, permanent } = error;
  if (code === 'EENVELOPE' && command === 'API') return new MailError('failed', error.message);
  if (command === 'STARTTLS' && responseCode !== undefined) {
    return new MailError(
      'unavailable',
      `The mail server offers no encryption, so the password was not sent: ${response}`,
    );
  }
  const unavailable = new MailError('unavailable', `The mail server cannot be used: ${response}`);
  const answersMessage = responseCode !== undefined && (command === 'RCPT TO' || command === 'DATA');
  if (!answersMessage) {
    return hasLeft
      ? new MailError('unknown', `The link to the mail server broke. ${UNKNOWN_OUTCOME}`)
      : unavailable;
  }
  if (SENDERS_TROUBLE.some((pattern) => pattern.test(response))) return unavailable;
  if (!permanent) return new MailError('deferred', `The mail server put it off: ${response}`);
  return command === 'RCPT TO' && !BY_POLICY.test(response)
    ? new MailError('bounced', `The address was refused: ${response}`)
    : new MailError('failed', `The mail server refused it: ${response}`);
}
