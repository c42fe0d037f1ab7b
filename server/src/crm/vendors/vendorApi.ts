import { isAddressUnder } from '@lead-capture/core';
import { z } from 'zod';
import { CrmError } from '../adapter';
import { busy, QUOTA_WAIT, revoked, unexpectedReply } from './failures';

export type Fetch = (url: string, init: RequestInit) => Promise<Response>;

export interface Reply {
  status: number;
  /** Undefined unless it is JSON. */
  body: unknown;
}

export interface Call {
  method?: string;
  path: string;
  headers?: Record<string, string>;
  body?: unknown;
  signal: AbortSignal;
}

interface Session {
  origin: string;
  token: string;
}

interface Vendor {
  name: string;
  /** Nothing is sent outside it, even to an address that the vendor's own reply names. */
  domain: string;
  signIn(api: VendorApi, signal: AbortSignal): Promise<Session>;
  refusesToken(reply: Reply): boolean;
  /** What it means when a new token is refused too, if not that access is revoked. */
  refusedTwice?(reply: Reply): CrmError | undefined;
}

export const tokenSchema = z.object({ access_token: z.string().min(1) });

const refusalSchema = z.object({ error: z.string(), error_description: z.string().optional() });

/** The named values as text. One that is null or missing is blank. */
export const textFields = (values: Record<string, unknown>, names: string[]) =>
  Object.fromEntries(names.map((name) => [name, String(values[name] ?? '')]));

function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

/** What the three CRMs' APIs share: bearer tokens that expire, JSON, and the meaning of 429 and 5xx. */
export class VendorApi {
  private session?: Session;

  constructor(
    private readonly fetch: Fetch,
    private readonly vendor: Vendor,
  ) {}

  /** Signs in if need be. A refused token is renewed once. */
  async call({ method, path, headers, body, signal }: Call): Promise<Reply> {
    for (let isRenewed = false; ; isRenewed = true) {
      const { origin, token } = (this.session ??= await this.vendor.signIn(this, signal));
      const reply = await this.request(origin + path, {
        method,
        signal,
        headers: { authorization: `Bearer ${token}`, 'content-type': 'application/json', ...headers },
        body: JSON.stringify(body),
      });
      if (!this.vendor.refusesToken(reply)) return reply;
      this.session = undefined;
      if (isRenewed) throw this.vendor.refusedTwice?.(reply) ?? revoked(this.vendor.name);
    }
  }

  async request(url: string, init: RequestInit & { headers?: Record<string, string> }): Promise<Reply> {
    const { name, domain } = this.vendor;
    if (!isAddressUnder(domain, url))
      throw new CrmError('connection', `${name} named an address outside ${domain}.`);
    const { response, text } = await this.fetch(url, {
      ...init,
      headers: { accept: 'application/json', ...init.headers },
      redirect: 'manual',
    })
      .then(async (response) => ({ response, text: await response.text() }))
      // The cause is left out, since it may quote an address that holds a secret.
      .catch(() => {
        const problem = init.signal?.aborted ? 'did not answer in time' : 'could not be reached';
        throw new CrmError('temporary', `${name} ${problem}.`);
      });
    if (response.status === 429 || response.status >= 500) {
      const seconds = Number.parseInt(response.headers.get('retry-after') ?? '') || 0;
      throw busy(name, Math.min(seconds * 1000, QUOTA_WAIT));
    }
    return { status: response.status, body: parseJson(text) };
  }

  /** Trades credentials for a token. OAuth refuses them with 400 or 401. */
  async requestToken(url: string, init: RequestInit & { headers?: Record<string, string> }): Promise<Reply> {
    const reply = await this.request(url, { method: 'POST', ...init });
    if (reply.status !== 400 && reply.status !== 401) return reply;
    const refusal = refusalSchema.safeParse(reply.body).data;
    throw revoked(this.vendor.name, refusal?.error_description ?? refusal?.error);
  }

  read<Body>(schema: z.ZodType<Body>, reply: Reply): Body {
    const { success, data } = schema.safeParse(reply.body);
    if (!success || reply.status >= 300) throw unexpectedReply(this.vendor.name, reply.status);
    return data;
  }
}
