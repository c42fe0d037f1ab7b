import { randomUUID } from 'node:crypto';
import type { Readable } from 'node:stream';
import { createTransport, type NodemailerError, type SMTPPoolOptions } from 'nodemailer';
import { MAX_CONNECTIONS, type MailSender } from './sender';
import { classifySmtpError } from './smtpErrors';

const LOOPBACK = /^(localhost|127(\.\d+){3}|\[::1\])$/i;

/** `link` says how to reach the server and whom to trust, where the system's ways do not serve. */
export function createSmtpSender(
  url: string,
  from: string,
  link?: Pick<SMTPPoolOptions, 'getSocket' | 'tls'>,
): MailSender {
  const { hostname, username, password } = new URL(url);
  const transport = createTransport({
    ...link,
    url,
    ...((username || password) && !LOOPBACK.test(hostname) && { requireTLS: true }),
    pool: true,
    maxConnections: MAX_CONNECTIONS,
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
    async send({ to, fromName, replyTo, subject, text, html, unsubscribeUrl }) {
      const messageId = `<${randomUUID()}${from.slice(from.lastIndexOf('@'))}>`;
      try {
        await transport.sendMail({
          messageId,
          from: { name: fromName, address: from },
          to: { name: '', address: to },
          replyTo,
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
        throw classifySmtpError(error as NodemailerError, streams.get(messageId)?.readableDidRead ?? false);
      } finally {
        streams.delete(messageId);
      }
    },
    close: () => transport.close(),
  };
}
