import type { AccountMailKind } from '@lead-capture/core';

/** A sign-in code or an invitation that the mail server has not accepted yet. */
export interface AccountMail {
  id: string;
  orgId: string;
  userId: string;
  kind: AccountMailKind;
  address: string;
  /** Encrypted, since it may hold a code. */
  message: string;
  /** Why the last try failed. */
  reason: string;
  attempts: number;
  /** The time of the next try. At `expiresAt` or later there is none. */
  dueAt: number;
  expiresAt: number;
}

export interface OutboxTables {
  accountMails: AccountMail;
}
