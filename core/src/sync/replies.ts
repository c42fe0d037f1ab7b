import { apiErrorSchema, type ApiErrorBody } from '../schemas';

/** Something answered in the server's place, such as a Wi-Fi sign-in page, or the reply was cut short. */
export class ForeignReplyError extends Error {
  constructor() {
    super('Something other than the server answered. This network may need you to sign in to it first.');
  }
}

export interface ReplySchema<Reply> {
  safeParse(data: unknown): { success: true; data: Reply } | { success: false };
}

/** Undefined for a portal's page or half a reply. */
export function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

/** Believes a reply only if it fits the schema. */
export function readReply<Reply>(schema: ReplySchema<Reply>, data: unknown): Reply {
  const reply = schema.safeParse(data);
  if (!reply.success) throw new ForeignReplyError();
  return reply.data;
}

/** The server's own refusal. An error status from a proxy or a Wi-Fi portal is none. */
export function readRefusal(reply: {
  status: number;
  data: unknown;
}): (ApiErrorBody & { status: number }) | undefined {
  const { data } = apiErrorSchema.safeParse(reply.data);
  return data && { ...data, status: reply.status };
}
