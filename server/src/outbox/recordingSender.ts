import { randomUUID } from 'node:crypto';
import type { MailMessage, MailSender } from './sender';

/** Keeps messages in memory instead of sending them. */
export class RecordingSender implements MailSender {
  /** Oldest first. */
  readonly messages: (MailMessage & { messageId: string })[] = [];

  async send(message: MailMessage): Promise<string> {
    const messageId = `<${randomUUID()}@recorded.invalid>`;
    this.messages.push({ ...message, messageId });
    return messageId;
  }

  close(): void {}
}
