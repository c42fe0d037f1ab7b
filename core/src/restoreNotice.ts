import { z } from 'zod';
import { timestampSchema } from './schemas';

/** `backupAt` is null unless the server was restored and no admin has dealt with that yet. */
export const restoreNoticeSchema = z.object({ backupAt: timestampSchema.nullable() });
