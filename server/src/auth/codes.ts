/**
 * One-time codes. Nothing here knows whether an address has an account, so neither replies nor timing can tell.
 *
 * Limits are counted per address, never per network, and none of them locks anyone out: too many wrong guesses
 * switch the address to codes too long to guess, and a request is dropped only while earlier codes still work.
 */
import { createHmac, randomInt } from 'node:crypto';
import { CODE_DIGITS, CODE_LIFETIME_MINUTES, LONG_CODE_DIGITS } from '@lead-capture/core';
import type { ServerContext } from '../context';
import { Refusal } from '../http/errors';

const MAX_LIVE_CODES = 3;
const MAX_WRONG_GUESSES = 5;
const GUESS_WINDOW = 24 * 3_600_000;

export const wrongCode = () => new Refusal(400, 'wrong_code', 'That code is wrong or has expired.');

/** Keyed, since a plain hash of six digits gives way to a million tries. */
const keyedHash = ({ secretKey }: ServerContext, ...parts: string[]) =>
  createHmac('sha256', secretKey)
    .update(['sign-in', ...parts].join('\n'))
    .digest('base64url');

async function forgetExpired({ db, now }: ServerContext): Promise<void> {
  await db.deleteFrom('signInCodes').where('expiresAt', '<=', now()).execute();
  await db.deleteFrom('signInGuesses').where('expiresAt', '<=', now()).execute();
}

/** Gives no `code` while the address has all the live codes it may have. */
export async function issueCode(
  context: ServerContext,
  email: string,
): Promise<{ digits: number; code?: string }> {
  const { db, now } = context;
  const addressHash = keyedHash(context, email);
  await forgetExpired(context);
  const guesses = await db
    .selectFrom('signInGuesses')
    .select('count')
    .where('addressHash', '=', addressHash)
    .executeTakeFirst();
  const digits = (guesses?.count ?? 0) < MAX_WRONG_GUESSES ? CODE_DIGITS : LONG_CODE_DIGITS;
  const code = Array.from({ length: digits }, () => randomInt(10)).join('');
  const row = {
    addressHash,
    digits,
    codeHash: keyedHash(context, email, code),
    expiresAt: now() + CODE_LIFETIME_MINUTES * 60_000,
  };
  // Slots are part of the key, so the limit holds against parallel requests too.
  for (let slot = 0; slot < MAX_LIVE_CODES; slot++) {
    const stored = await db
      .insertInto('signInCodes')
      .values({ ...row, slot })
      .onConflict((conflict) => conflict.doNothing())
      .returning('slot')
      .executeTakeFirst();
    if (stored) return { digits, code };
  }
  return { digits };
}

/** Takes a code out of use, and says whether it was live. */
async function withdrawCode(context: ServerContext, email: string, code: string): Promise<boolean> {
  const { numDeletedRows } = await context.db
    .deleteFrom('signInCodes')
    .where('addressHash', '=', keyedHash(context, email))
    .where('codeHash', '=', keyedHash(context, email, code))
    .executeTakeFirstOrThrow();
  return numDeletedRows > 0;
}

async function countGuesses(
  { db, now }: ServerContext,
  addressHash: string,
  change: 1 | -1,
): Promise<number> {
  const { count } = await db
    .insertInto('signInGuesses')
    .values({ addressHash, count: Math.max(change, 0), expiresAt: now() + GUESS_WINDOW })
    .onConflict((conflict) =>
      conflict
        .column('addressHash')
        .doUpdateSet((row) => ({ count: row('signInGuesses.count', '+', change) })),
    )
    .returning('count')
    .executeTakeFirstOrThrow();
  return count;
}

/** Throws unless the code is live. It then ends all of the address's codes. */
export async function redeemCode(context: ServerContext, email: string, code: string): Promise<void> {
  const addressHash = keyedHash(context, email);
  const guessable = code.length < LONG_CODE_DIGITS;
  await forgetExpired(context);
  // Counted before it is checked, so that parallel guesses get no extra tries.
  if (guessable && (await countGuesses(context, addressHash, 1)) > MAX_WRONG_GUESSES) {
    throw new Refusal(429, 'too_many_guesses', 'Too many wrong codes were tried. Ask for a new code.');
  }
  if (!(await withdrawCode(context, email, code))) throw wrongCode();
  if (guessable) await countGuesses(context, addressHash, -1);
  await context.db.deleteFrom('signInCodes').where('addressHash', '=', addressHash).execute();
}
