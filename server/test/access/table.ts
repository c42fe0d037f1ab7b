import type { Row } from './row';
import { ADMIN_ROWS } from './rows/admin';
import { ATTENDEES_ROWS } from './rows/attendees';
import { FOLLOW_UP_ROWS } from './rows/followUp';
import { PULL_ROWS } from './rows/pull';
import { SERVER_ROWS } from './rows/server';
import { SYNC_ROWS } from './rows/sync';
import { WEB_ROWS } from './rows/web';

/** What each caller gets from each route. A 400 is for a body that only a real authenticator or mailbox can give. */
export const ACCESS_TABLE: Record<string, Row> = {
  ...WEB_ROWS,
  ...SERVER_ROWS,
  ...ADMIN_ROWS,
  ...ATTENDEES_ROWS,
  ...SYNC_ROWS,
  ...PULL_ROWS,
  ...FOLLOW_UP_ROWS,
};
