import {
  ITEM_STATUS,
  leadContentSchema,
  pushItemSchema,
  type PushItem,
  type PushRequest,
  type Rejection,
} from '@lead-capture/core';
import { z } from 'zod';
import { loadRights } from '../auth/formerRoles';
import type { Caller } from '../auth/sessions';
import type { Db } from '../database/schema';
import { forbidden } from '../http/errors';
import { loadAccess, type EventAccess } from './access';

/** A push, with all that can be checked and looked up before its organisation is locked. */
export interface Batch extends Pick<PushRequest, 'checkpoint' | 'lostCheckpoint'> {
  caller: Caller;
  /** In the order of the request. */
  entries: (PushItem | Rejection)[];
  /** The well-formed ones by id, so that the survivor of a merge is there before the lead that points to it. */
  items: PushItem[];
  events: Map<string, EventAccess>;
}

// Compiled, they are several times faster.
const itemSchema = z.compile(pushItemSchema);
const limitsSchema = z.compile(z.object({ lead: leadContentSchema }));

function parseItem(item: PushRequest['items'][number]): PushItem | Rejection {
  const parsed = itemSchema.safeParse(item);
  const [issue] = (parsed.error ?? limitsSchema.safeParse(parsed.data).error)?.issues ?? [];
  if (parsed.data && !issue) return parsed.data;
  const reason = `${issue?.path.slice(1).join('.') || issue?.path[0]?.toString()}: ${issue?.message}`;
  return { change: item.change, status: ITEM_STATUS.invalid, reason };
}

export async function readBatch(db: Db, caller: Caller, request: PushRequest): Promise<Batch> {
  const rights = await loadRights(db, caller);
  if (rights.captureUntil === -Infinity) throw forbidden('Viewers cannot change leads.');
  const { checkpoint, lostCheckpoint } = request;
  const entries = request.items.map(parseItem);
  const items = entries.filter((item) => 'lead' in item).sort((a, b) => (a.lead.id < b.lead.id ? -1 : 1));
  const events = await loadAccess(db, caller, rights, [...new Set(items.map((item) => item.lead.eventId))]);
  return { caller, checkpoint, lostCheckpoint, entries, items, events };
}
