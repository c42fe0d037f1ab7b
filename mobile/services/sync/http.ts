import { apiErrorSchema } from '@lead-capture/core';

export interface HttpRequest {
  method: 'GET' | 'POST' | 'PUT';
  /** With its query string. */
  path: string;
  /** JSON text. */
  body?: string;
}

/** Sends a request as the signed-in user. It resolves for every status, and throws only if no reply came. */
export type Http = (request: HttpRequest) => Promise<{ status: number; text: string }>;

const NO_REPLY = 'The server could not be reached.';
const STRANGE_REPLY = 'The reply did not come from the server. This network may need you to sign in.';

/** `code` is empty unless our own server refused: a proxy's or a captive portal's status means nothing. */
export class RequestFailure extends Error {
  constructor(
    message: string,
    readonly status = 0,
    readonly code = '',
    readonly data?: unknown,
  ) {
    super(message);
  }

  isRefusal(...statuses: number[]): boolean {
    return this.code !== '' && statuses.includes(this.status);
  }
}

export const strangeReply = (status = 200) => new RequestFailure(STRANGE_REPLY, status);

interface Schema<Reply> {
  safeParse(data: unknown): { data?: Reply };
}

/** Undefined for a portal's page or half a reply. */
export function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

export function readReply<Reply>(text: string, schema: Schema<Reply>): Reply {
  const reply = schema.safeParse(parseJson(text)).data;
  if (reply === undefined) throw strangeReply();
  return reply;
}

/** The unchecked text of a 200. Anything else throws a `RequestFailure`. */
export async function exchange(http: Http, request: HttpRequest): Promise<string> {
  const { status, text } = await http(request).catch(() => {
    throw new RequestFailure(NO_REPLY);
  });
  if (status === 200) return text;
  const data = parseJson(text);
  const refusal = apiErrorSchema.safeParse(data).data;
  if (refusal) throw new RequestFailure(refusal.message, status, refusal.code, data);
  throw status >= 500 ? new RequestFailure(NO_REPLY, status) : strangeReply(status);
}

/** Throws a `RequestFailure` for anything but a whole, valid reply. */
export async function call<Reply>(http: Http, request: HttpRequest, schema: Schema<Reply>): Promise<Reply> {
  return readReply(await exchange(http, request), schema);
}
