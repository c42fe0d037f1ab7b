import { createHash } from 'node:crypto';
import { afterEach, beforeEach, describe, expect, it } from 'vitest';
import { sendNextAccountMail } from '../../src/outbox/accountMail';
import type { MailMessage } from '../../src/outbox/sender';
import { seedTeam, seedUser, type Team } from '../support/seed';
import { createTestServer, type TestServer } from '../support/testServer';

const MINUTE = 60_000;
const DAY = 24 * 60 * MINUTE;

let server: TestServer;
let team: Team;
let email: string;
let time: number;
let mails: MailMessage[];
let deliver: () => Promise<void>;
/** A code is mailed after the reply, so tests wait for the route's handlers to end. */
let handling: unknown[];

beforeEach(async () => {
  time = Date.now();
  mails = [];
  deliver = async () => {};
  const send = async (message: MailMessage) => {
    await deliver();
    mails.push(message);
    return 'message-id';
  };
  server = await createTestServer({ context: { now: () => time, mailSender: { send, close() {} } } });
  handling = [];
  server.app.addHook('onRoute', (route) => {
    const { handler } = route;
    if (route.url !== '/auth/code') return;
    route.handler = function (...args) {
      handling.push(handler.apply(this, args));
      return handling.at(-1);
    };
  });
  team = await seedTeam(server.context);
  email = team.staff.email;
});
afterEach(() => server.close());

async function ask(address = email, extra = {}) {
  const reply = await server.call(null, 'POST', '/auth/code', { email: address, ...extra });
  await Promise.all(handling);
  return reply;
}
const lastCode = () => mails.at(-1)!.subject.replace(/^\D+/, '');
async function newCode(address = email, extra = {}) {
  await ask(address, extra);
  return lastCode();
}
const verify = (code: string, address = email, extra = {}) =>
  server.call(null, 'POST', '/auth/verify', { email: address, code, ...extra });
const otherThan = (code: string, step = 1) => String((Number(code) + step) % 1e6).padStart(6, '0');
const remove = (id: string) =>
  server.context.db.updateTable('users').set({ removedAt: time }).where('id', '=', id).execute();

describe('a one-time code', () => {
  it('signs in whatever the letter case, and works once', async () => {
    const code = await newCode(' Staff@Northwind.EXAMPLE ');
    expect(mails).toMatchObject([{ to: email, fromName: 'Northwind' }]);
    const replies = await Promise.all([verify(code, email.toUpperCase()), verify(code)]);
    expect(replies.map((reply) => reply.statusCode).sort()).toEqual([200, 400]);
    const signedIn = replies.find((reply) => reply.statusCode === 200)!.json();
    expect((await server.call(signedIn, 'GET', '/session')).json().user.id).toBe(team.staff.id);
  });

  it('expires after ten minutes', async () => {
    const code = await newCode();
    time += 10 * MINUTE;
    expect((await verify(code)).json().code).toBe('wrong_code');
  });

  it('works only for its own address', async () => {
    expect((await verify(await newCode(), team.admin.email)).statusCode).toBe(400);
  });

  it('survives a later request, and ends when another is used', async () => {
    const [first, second] = [await newCode(), await newCode()];
    expect((await verify(first)).statusCode).toBe(200);
    expect((await verify(second)).statusCode).toBe(400);
  });

  it('allows five wrong guesses, even when they come at once', async () => {
    const code = await newCode();
    const guesses = await Promise.all(
      Array.from({ length: 20 }, (_, step) => verify(otherThan(code, step + 1))),
    );
    expect(guesses.filter((reply) => reply.json().code === 'wrong_code')).toHaveLength(5);
    expect((await verify(code)).json().code).toBe('too_many_guesses');
  });

  it('does not count a right answer as a guess', async () => {
    for (let round = 0; round < 7; round++) expect((await verify(await newCode())).statusCode).toBe(200);
    expect((await ask()).json()).toEqual({ digits: 6 });
  });

  it('cannot be worked out from the database', async () => {
    const code = await newCode();
    const stored = JSON.stringify(
      await server.context.db.selectFrom('signInCodes').select(['addressHash', 'codeHash']).execute(),
    );
    expect(stored).not.toContain(code);
    expect(stored).not.toContain(email);
    expect(stored).not.toContain(createHash('sha256').update(code).digest('base64url'));
    server.context.secretKey = 'the same database with another key, 0123456789';
    expect((await verify(code)).statusCode).toBe(400);
  });

  it('is printed when the server has no mail transport', async () => {
    server.context.mailSender = null;
    await ask();
    expect((await verify(server.announced.at(-1)!.match(/\d{6}/)![0])).statusCode).toBe(200);
  });

  it.each([{ email: 'nobody' }, { email: 'a@b.example\r\nBcc: c@d.example' }, {}])(
    'is refused for %j',
    async (body) => {
      expect((await server.call(null, 'POST', '/auth/code', body)).statusCode).toBe(400);
    },
  );
});

describe('limits', () => {
  it('let a user in after a stranger has used up the guesses, by a code too long to guess', async () => {
    const code = await newCode();
    for (let step = 1; step <= 8; step++) await verify(otherThan(code, step));
    expect((await ask()).json()).toEqual({ digits: 16 });
    for (let guess = 0; guess < 8; guess++) await verify('0'.repeat(16));
    expect((await verify(lastCode())).statusCode).toBe(200);
    time += DAY;
    expect((await ask()).json()).toEqual({ digits: 6 });
  });

  it('stop a flood of mail, while the codes already sent still work', async () => {
    const replies = await Promise.all(Array.from({ length: 12 }, () => ask()));
    expect(new Set(replies.map((reply) => reply.body))).toEqual(new Set(['{"digits":6}']));
    expect(mails).toHaveLength(3);
    expect((await verify(lastCode())).statusCode).toBe(200);
  });

  it('still deliver the codes that were asked for while mail was down', async () => {
    deliver = () => Promise.reject(new Error('The mail server is down.'));
    for (let attempt = 0; attempt < 4; attempt++) expect((await ask()).statusCode).toBe(200);
    deliver = async () => {};
    time += MINUTE;
    await sendNextAccountMail(server.context);
    expect((await verify(lastCode())).statusCode).toBe(200);
  });

  it('let a whole team sign in from one network address', async () => {
    for (let index = 0; index < 60; index++) {
      const user = await seedUser(server.context, team.orgId, 'staff', `colleague${index}@northwind.example`);
      expect((await verify(await newCode(user.email), user.email)).statusCode).toBe(200);
    }
  });
});

describe('an address without an account', () => {
  it('gets the same replies, and no mail', async () => {
    async function repliesFor(address: string) {
      const replies = [await ask(address)];
      const wrong = otherThan(mails[0]!.subject.replace(/^\D+/, ''));
      for (let guess = 0; guess < 6; guess++) replies.push(await verify(wrong, address));
      replies.push(await ask(address));
      return replies.map((reply) => [reply.statusCode, reply.body]);
    }
    expect(await repliesFor(email)).toEqual(await repliesFor('nobody@northwind.example'));
    expect(mails.map((mail) => mail.to)).toEqual([email, email]);
  });

  it('cannot be told apart by a wait for the mail', async () => {
    deliver = () => new Promise(() => {});
    expect((await server.call(null, 'POST', '/auth/code', { email })).statusCode).toBe(200);
  });
});

describe('a removed user', () => {
  it('gets no code, and cannot use an earlier one', async () => {
    const code = await newCode();
    await remove(team.staff.id);
    await ask();
    expect(mails).toHaveLength(1);
    expect((await verify(code)).statusCode).toBe(400);
  });

  it('may sign in for 30 days to hand over captures, and can read nothing', async () => {
    const handover = { handover: true };
    await remove(team.staff.id);
    const signedIn = (await verify(await newCode(email, handover), email, handover)).json();
    expect(signedIn).toMatchObject({ user: { active: false }, members: [] });
    for (const path of ['/session', '/events']) {
      expect((await server.call(signedIn, 'GET', path)).json().code).toBe('removed');
    }
    time += 30 * DAY;
    await ask(email, handover);
    expect(mails).toHaveLength(1);
  });
});

describe('a token', () => {
  it('is stored hashed', async () => {
    const sessions = await server.context.db.selectFrom('sessions').selectAll().execute();
    expect(JSON.stringify(sessions)).not.toContain(team.staff.token);
  });

  it('lasts 30 days from its last use', async () => {
    for (const [days, status] of [
      [29, 200],
      [29, 200],
      [30, 401],
    ] as const) {
      time += days * DAY;
      expect((await server.call(team.staff, 'GET', '/session')).statusCode).toBe(status);
    }
  });

  it("ends at sign-out, while the user's other devices stay signed in", async () => {
    const otherDevice = (await verify(await newCode())).json();
    expect((await server.call(team.staff, 'DELETE', '/session')).statusCode).toBe(204);
    expect((await server.call(team.staff, 'GET', '/session')).statusCode).toBe(401);
    expect((await server.call(otherDevice, 'GET', '/session')).statusCode).toBe(200);
  });
});
