import { UNKNOWN_OUTCOME } from '@lead-capture/core';

export interface MailMessage {
  to: string;
  fromName: string;
  replyTo?: { name: string; address: string };
  subject: string;
  text: string;
  html?: string;
  /** Adds the one-click unsubscribe headers. */
  unsubscribeUrl?: string;
}

/**
 * - `unavailable`: the mail server cannot be reached, or refuses our login, sender or volume. Not this message's fault.
 * - `deferred`: refused for now.
 * - `failed`: refused for good.
 * - `bounced`: the mailbox was refused for good.
 * - `unknown`: the link broke after the message had left, so it may have been accepted.
 */
type MailFailure = 'unavailable' | 'deferred' | 'failed' | 'bounced' | 'unknown';

export class MailError extends Error {
  constructor(
    readonly failure: MailFailure,
    reason: string,
  ) {
    super(reason);
  }
}

export interface MailSender {
  /** Resolves with the Message-ID once the message is accepted, or rejects with a `MailError`. */
  send(message: MailMessage): Promise<string>;
  close(): void;
}

/** Microsoft 365 allows no more. */
export const MAX_CONNECTIONS = 3;

/** Thank-you emails leave one connection free, so that a code never waits for them. */
export const PARALLEL_SENDS = MAX_CONNECTIONS - 1;

/** The Message-ID, or why there is none. */
export const trySending = (sender: MailSender, message: MailMessage): Promise<string | MailError> =>
  sender
    .send(message)
    .catch((error: unknown) =>
      error instanceof MailError ? error : new MailError('unknown', `Sending broke off. ${UNKNOWN_OUTCOME}`),
    );
