import { ForeignReplyError, parseJson, readRefusal, readReply, type ReplySchema } from '@lead-capture/core';

export interface HttpRequest {
  method: 'GET' | 'POST' | 'PUT';
  /** With its query string. */
  path: string;
  /** JSON text. */
  body?: string;
  signal?: AbortSignal;
}

/** Sends a request as the signed-in user. It resolves for every status, and throws only if no reply came. */
export type Http = (request: HttpRequest) => Promise<{ status: number; text: string }>;

const NO_REPLY = 'The server could not be reached.';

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
}

export const isRefusal = (error: unknown, ...statuses: number[]): error is RequestFailure =>
  error instanceof RequestFailure && error.code !== '' && statuses.includes(error.status);

/** The request did not get to the server and back, so the same one may well work. */
export const isLinkFailure = (error: unknown) =>
  error instanceof ForeignReplyError || (error instanceof RequestFailure && error.code === '');

export function withQuery(path: string, query: Record<string, string | number | null | undefined>): string {
  const given = Object.entries(query).filter(([, value]) => value !== undefined && value !== null);
  return `${path}?${given.map(([name, value]) => `${name}=${value}`).join('&')}`;
}

/** Throws for anything but a whole, valid reply. */
export async function call<Reply>(
  http: Http,
  request: HttpRequest,
  schema: ReplySchema<Reply>,
): Promise<Reply> {
  const { status, text } = await http(request).catch(() => {
    throw new RequestFailure(NO_REPLY);
  });
  const data = parseJson(text);
  if (status === 200) return readReply(schema, data);
  const refusal = readRefusal({ status, data });
  if (refusal) throw new RequestFailure(refusal.message, status, refusal.code, data);
  throw new RequestFailure(status >= 500 ? NO_REPLY : new ForeignReplyError().message, status);
}
