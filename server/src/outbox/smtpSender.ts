import { randomUUID } from 'node:crypto';
import type { Readable } from 'node:stream';
import { createTransport, type NodemailerError } from 'nodemailer';
import { MailError, PARALLEL_SENDS, UNKNOWN_OUTCOME, type MailSender } from './sender';

const SPARE_CONNECTIONS = 3;

/** Some servers keep their refusal of the sender, or by policy, until the recipient is named. */
const NOT_THE_MAILBOX = /\b5\.(?:7\.\d+|1\.[78])\b|sender address/i;

function classify(error: NodemailerError, hasLeft: boolean): MailError {
  const { command, response = error.message, responseCode, permanent } = error;
  if (error.code === 'EENVELOPE' && command === 'API') return new MailError('failed', error.message);
  const answersMessage = responseCode !== undefined && (command === 'RCPT TO' || command === 'DATA');
  if (!answersMessage) {
    return hasLeft
      ? new MailError('unknown', `The link to the mail server broke. ${UNKNOWN_OUTCOME}`)
      : new MailError('unavailable', `The mail server cannot be used: ${response}`);
  }
  if (!permanent) return new MailError('deferred', `The mail server put it off: ${response}`);
  return command === 'RCPT TO' && !NOT_THE_MAILBOX.test(response)
    ? new MailError('bounced', `The address was refused: ${response}`)
    : new MailError('failed', `The mail server refused it: ${response}`);
}

export function createSmtpSender(url: string, from: string): MailSender {
  const transport = createTransport({
    url,
    pool: true,
    maxConnections: PARALLEL_SENDS + SPARE_CONNECTIONS,
    // The pool would otherwise send again after a broken link.
    maxRequeues: 0,
    idleTimeout: 30_000,
    connectionTimeout: 20_000,
    greetingTimeout: 20_000,
    socketTimeout: 120_000,
  });

  // A broken link gives the same error at any stage. Only the message's stream shows whether it had left.
  const streams = new Map<string, Readable>();
  transport.use('stream', ({ message }, done) => {
    message.processFunc((stream) => {
      streams.set(message.messageId(), stream);
      return stream;
    });
    done();
  });

  return {
    async send({ to, fromName, subject, text, html, unsubscribeUrl }) {
      const messageId = `<${randomUUID()}${from.slice(from.lastIndexOf('@'))}>`;
      try {
        await transport.sendMail({
          messageId,
          from: { name: fromName, address: from },
          to: { name: '', address: to },
          subject,
          text,
          html,
          headers: unsubscribeUrl
            ? {
                'List-Unsubscribe': { prepared: true, value: `<${unsubscribeUrl}>` },
                'List-Unsubscribe-Post': 'List-Unsubscribe=One-Click',
              }
            : {},
        });
        return messageId;
      } catch (error) {
        throw classify(error as NodemailerError, streams.get(messageId)?.readableDidRead ?? false);
      } finally {
        streams.delete(messageId);
      }
    },
    close: () => transport.close(),
  };
}
