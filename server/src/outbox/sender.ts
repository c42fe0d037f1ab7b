export interface MailMessage {
  to: string;
  fromName: string;
  subject: string;
  text: string;
  html?: string;
  /** Adds the one-click unsubscribe headers. */
  unsubscribeUrl?: string;
}

/**
 * - `unavailable`: the mail server cannot be reached, or refuses our login or sender. Not this message's fault.
 * - `deferred`: refused for now.
 * - `failed`: refused for good.
 * - `bounced`: the mailbox was refused for good.
 * - `unknown`: the link broke after the message had left, so it may have been accepted.
 */
export type MailFailure = 'unavailable' | 'deferred' | 'failed' | 'bounced' | 'unknown';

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

/** The queue sends no more than this at once. A sender takes more, so account mail never waits for it. */
export const PARALLEL_SENDS = 5;

export const UNKNOWN_OUTCOME = 'It is not known whether this email went out, so it is not sent again.';

/** The Message-ID, or why there is none. */
export const trySending = (sender: MailSender, message: MailMessage): Promise<string | MailError> =>
  sender
    .send(message)
    .catch((error: unknown) =>
      error instanceof MailError ? error : new MailError('unknown', 'Sending broke off.'),
    );
