import { createHmac, randomBytes, timingSafeEqual } from 'node:crypto';
import { SYNC_CONFLICTS } from '@lead-capture/core';
import type { Db } from '../database/schema';
import { Refusal } from '../http/errors';

// A checkpoint is `version.nonce.signature`. A restored server gives the same versions again, but not the same nonces.

const versionOf = (checkpoint: string) => Number.parseInt(checkpoint, 10);

function signed(secretKey: string, orgId: string, name: string): string {
  const signature = createHmac('sha256', secretKey).update(`checkpoint ${orgId} ${name}`).digest('base64url');
  return `${name}.${signature.slice(0, 22)}`;
}

export function newCheckpoint(secretKey: string, orgId: string, version: number): string {
  return signed(secretKey, orgId, `${version}.${randomBytes(9).toString('base64url')}`);
}

export function wasIssued(secretKey: string, orgId: string, checkpoint: string): boolean {
  const given = Buffer.from(checkpoint);
  const expected = Buffer.from(signed(secretKey, orgId, checkpoint.slice(0, checkpoint.lastIndexOf('.'))));
  return given.length === expected.length && timingSafeEqual(given, expected);
}

export const serverRestored = () =>
  new Refusal(409, SYNC_CONFLICTS.restored, 'The server was restored from a backup.');

/** An organisation's latest commit. */
interface LatestCommit {
  version: number;
  checkpoint: string | null;
  /** Whether one of the checkpoints that it was read with is unknown to the server. */
  hasLost(checkpoint: string | undefined): boolean;
}

export async function readLatestCommit(
  db: Db,
  orgId: string,
  checkpoints: (string | undefined)[],
): Promise<LatestCommit> {
  const commits = db.selectFrom('leadCommits').where('orgId', '=', orgId);
  const latest = commits.select((row) => row.fn.max('version').as('version'));
  const versions = checkpoints.flatMap((given) => (given ? [versionOf(given)] : []));
  const rows = await commits
    .select(['version', 'checkpoint'])
    .where('version', 'in', [latest, ...versions])
    .orderBy('version', 'desc')
    .execute();
  const known = new Set(rows.map((row) => row.checkpoint));
  return {
    version: 0,
    checkpoint: null,
    ...rows[0],
    hasLost: (given) => given !== undefined && !known.has(given),
  };
}

/** Refuses a device whose checkpoint the server does not know. */
export async function requireKnownCheckpoint(
  db: Db,
  orgId: string,
  checkpoint: string | undefined,
): Promise<LatestCommit> {
  const latestCommit = await readLatestCommit(db, orgId, [checkpoint]);
  if (latestCommit.hasLost(checkpoint)) throw serverRestored();
  return latestCommit;
}
