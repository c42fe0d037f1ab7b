import { randomUUID } from 'node:crypto';
import {
  MAX_PASSKEYS,
  type NewPasskey,
  type PasskeyAnswer,
  type PasskeyCreationOptions,
  type PasskeyRequestOptions,
} from '@lead-capture/core';
import { verifyAuthenticationResponse, verifyRegistrationResponse } from '@simplewebauthn/server';
import { COSEALG } from '@simplewebauthn/server/helpers';
import type { ServerContext } from '../context';
import { badRequest, Refusal } from '../http/errors';
import type { RelyingParty } from './relyingParty';
import { hashToken, newToken } from './tokens';

const CHALLENGE_LIFETIME = 5 * 60_000;
const ALGORITHMS = [COSEALG.ES256, COSEALG.EdDSA, COSEALG.RS256];
const CREDENTIAL_DEFAULTS = { type: 'public-key', clientExtensionResults: {} } as const;

type Purpose = 'sign-in' | `add:${string}`;

async function issueChallenge({ db, now }: ServerContext, purpose: Purpose) {
  const challenge = newToken();
  await db.deleteFrom('passkeyChallenges').where('expiresAt', '<=', now()).execute();
  await db
    .insertInto('passkeyChallenges')
    .values({ challengeHash: hashToken(challenge), purpose, expiresAt: now() + CHALLENGE_LIFETIME })
    .execute();
  return { challenge, timeout: CHALLENGE_LIFETIME };
}

/** What both ceremonies check. A challenge is spent by its first answer. */
function expectations({ db, now }: ServerContext, party: RelyingParty, purpose: Purpose) {
  return {
    expectedRPID: party.id,
    expectedOrigin: party.origins,
    requireUserVerification: true,
    async expectedChallenge(challenge: string) {
      const { numDeletedRows } = await db
        .deleteFrom('passkeyChallenges')
        .where('challengeHash', '=', hashToken(challenge))
        .where('purpose', '=', purpose)
        .where('expiresAt', '>', now())
        .executeTakeFirstOrThrow();
      return numDeletedRows > 0;
    },
  };
}

async function credentialsWithRoomForOneMore({ db }: ServerContext, userId: string) {
  const registered = await db
    .selectFrom('passkeys')
    .select('credentialId')
    .where('userId', '=', userId)
    .execute();
  if (registered.length >= MAX_PASSKEYS)
    throw badRequest(`You have ${MAX_PASSKEYS} passkeys. Remove one first.`);
  return registered.map((passkey) => passkey.credentialId);
}

export async function creationOptions(
  context: ServerContext,
  party: RelyingParty,
  userId: string,
): Promise<PasskeyCreationOptions> {
  const registered = await credentialsWithRoomForOneMore(context, userId);
  const user = await context.db
    .selectFrom('users')
    .select(['email as name', 'displayName'])
    .where('id', '=', userId)
    .executeTakeFirstOrThrow();
  return {
    ...(await issueChallenge(context, `add:${userId}`)),
    rp: { id: party.id, name: 'Lead Capture' },
    user: { ...user, id: Buffer.from(userId).toString('base64url') },
    pubKeyCredParams: ALGORITHMS.map((alg) => ({ type: 'public-key', alg })),
    excludeCredentials: registered.map((id) => ({ type: 'public-key', id })),
    authenticatorSelection: {
      residentKey: 'required',
      requireResidentKey: true,
      userVerification: 'required',
    },
  };
}

export async function addPasskey(
  context: ServerContext,
  party: RelyingParty,
  userId: string,
  { name, credential }: NewPasskey,
): Promise<void> {
  await credentialsWithRoomForOneMore(context, userId);
  const result = await verifyRegistrationResponse({
    ...expectations(context, party, `add:${userId}`),
    response: { ...credential, ...CREDENTIAL_DEFAULTS },
    supportedAlgorithmIDs: ALGORITHMS,
  }).catch(() => undefined);
  if (!result?.verified) throw badRequest('The passkey could not be checked. Try again.');
  const { id: credentialId, publicKey, counter } = result.registrationInfo.credential;
  const added = await context.db
    .insertInto('passkeys')
    .values({
      id: randomUUID(),
      userId,
      name,
      credentialId,
      publicKey: Buffer.from(publicKey).toString('base64url'),
      counter,
      createdAt: context.now(),
      lastUsedAt: null,
    })
    .onConflict((conflict) => conflict.doNothing())
    .returning('id')
    .executeTakeFirst();
  if (!added) throw badRequest('That passkey has already been added.');
}

/** Lists no credentials, which would show who has an account: the device offers those it holds. */
export async function requestOptions(
  context: ServerContext,
  party: RelyingParty,
): Promise<PasskeyRequestOptions> {
  return { ...(await issueChallenge(context, 'sign-in')), rpId: party.id, userVerification: 'required' };
}

/** Returns the id of the user whose passkey signed the challenge. */
export async function verifyPasskey(
  context: ServerContext,
  party: RelyingParty,
  { email, credential }: PasskeyAnswer,
): Promise<string> {
  const { db, now } = context;
  const passkey = await db
    .selectFrom('passkeys')
    .innerJoin('users', 'users.id', 'passkeys.userId')
    .select(['passkeys.id', 'userId', 'email', 'publicKey', 'counter'])
    .where('credentialId', '=', credential.id)
    .where('removedAt', 'is', null)
    .executeTakeFirst();
  const result =
    passkey &&
    (await verifyAuthenticationResponse({
      ...expectations(context, party, 'sign-in'),
      response: { ...credential, ...CREDENTIAL_DEFAULTS },
      credential: {
        id: credential.id,
        publicKey: new Uint8Array(Buffer.from(passkey.publicKey, 'base64url')),
        counter: passkey.counter,
      },
    }).catch(() => undefined));
  if (!passkey || !result?.verified) {
    throw new Refusal(400, 'wrong_passkey', 'That passkey was not accepted. Sign in with a code instead.');
  }
  if (email && email !== passkey.email) {
    throw new Refusal(400, 'wrong_passkey', 'That passkey belongs to a different email address.');
  }
  await db
    .updateTable('passkeys')
    .set({ counter: result.authenticationInfo.newCounter, lastUsedAt: now() })
    .where('id', '=', passkey.id)
    .execute();
  return passkey.userId;
}
