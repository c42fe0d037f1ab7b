import type { CrmTables } from '../crm/tables';
import type { MailTables } from '../mail/tables';
import type { OutboxTables } from '../outbox/tables';

export type FollowUpTables = OutboxTables & MailTables & CrmTables;
