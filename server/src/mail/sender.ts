export type { MailMessage, MailSender } from '../outbox/sender';
