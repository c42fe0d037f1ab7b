import { randomUUID } from 'node:crypto';
import { createServer, type IncomingHttpHeaders } from 'node:http';
import type { AddressInfo } from 'node:net';
import { text } from 'node:stream/consumers';
import type { CrmCredentials } from '@lead-capture/core';
import { vendorCrms } from '../../../src/crm/vendors';

export interface VendorRequest {
  /** Such as "POST login.eloqua.com/auth/oauth2/token". */
  route: string;
  query: URLSearchParams;
  headers: IncomingHttpHeaders;
  text: string;
}

export type VendorReply = [status: number, body: unknown];

export class Account {
  records: Record<string, unknown>[] = [];
  tokens = new Set<string>();
  signIns = 0;
  revoked = false;
  rateLimited = false;
  /** Writes are carried out, but never answered. */
  swallowReplies = false;
  /** Gives a reply in the model's place, or nothing to let it answer. */
  intercept?: (request: VendorRequest) => VendorReply | void;

  issueToken(): string {
    const token = randomUUID();
    this.signIns++;
    this.tokens.add(token);
    return token;
  }

  accepts({ headers }: VendorRequest): boolean {
    return !this.revoked && this.tokens.has(headers.authorization?.replace('Bearer ', '') ?? '');
  }
}

/** A model of one vendor's API, built from its reference. */
export interface VendorModel {
  credentials: CrmCredentials;
  /** The vendor's names for the fields that the tests look at. */
  fields: Record<
    'id' | 'email' | 'firstName' | 'lastName' | 'jobTitle' | 'phone' | 'notes' | 'optOut',
    string
  >;
  /** The value of `fields.optOut` for a person who may not be mailed. */
  optedOut: unknown;
  /** Adds a person as the CRM's own users would. */
  add(account: Account, values: Record<string, unknown>): Record<string, unknown>;
  answer(request: VendorRequest, account: Account): VendorReply;
}

export type LoopbackCrm = Awaited<ReturnType<typeof startLoopbackCrm>>;

/** Its `openCrm` gives the real adapters, with every call diverted to loopback. */
export async function startLoopbackCrm(model: VendorModel) {
  const account = new Account();
  let onSwallow = () => {};
  const server = createServer(async (request, response) => {
    const { pathname, searchParams } = new URL(request.url!, 'http://loopback');
    const route = `${request.method} ${pathname.slice(1)}`;
    const call = { route, query: searchParams, headers: request.headers, text: await text(request) };
    const [status, body] = account.intercept?.(call) ?? model.answer(call, account);
    if (account.swallowReplies && request.method !== 'GET' && !route.includes('oauth')) return onSwallow();
    response.writeHead(status, { 'content-type': 'application/json' }).end(JSON.stringify(body));
  });
  await new Promise<void>((resolve) => server.listen(0, '127.0.0.1', resolve));
  const origin = `http://127.0.0.1:${(server.address() as AddressInfo).port}`;

  return {
    account,
    credentials: model.credentials,
    add: (values: Record<string, unknown>) => model.add(account, values),
    openCrm: vendorCrms((url, init) => fetch(`${origin}/${url.replace('https://', '')}`, init)),
    /** Resolves once the next write has been carried out and left unanswered. */
    swallowWrites() {
      account.swallowReplies = true;
      return new Promise<void>((resolve) => (onSwallow = resolve));
    },
    close() {
      server.closeAllConnections();
      server.close();
    },
  };
}
