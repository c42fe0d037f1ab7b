import type { CrmCredentials, CrmFieldMap, CrmKind } from '@lead-capture/core';

/** By the CRM's own field names. */
export type CrmFields = Record<string, string | number>;

/** A person as the CRM holds them now. */
export interface CrmRecord {
  id: string;
  /** In lower case, or blank. */
  email: string;
  /** The ids and addresses of records that were converted into this one. */
  formerly: string[];
  optedOut: boolean;
  /** Those of the mapped fields that can be changed on it, blank ones included. */
  fields: Record<string, string>;
  /** The text of the field that takes the conversation, and how many bytes that field holds. */
  notes: string;
  notesBytes: number;
}

/** What is left out stays as it is. */
export interface CrmWrite {
  /** None creates a record. */
  id?: string;
  email?: string;
  /** There is no way to clear an opt-out. */
  optOut?: true;
  fields: CrmFields;
  notes?: string;
}

/**
 * - `temporary`: a time-out, a rate limit or an outage. It is tried again.
 * - `refused`: this record, as it stands, will never be taken.
 * - `connection`: nothing will be taken until an admin mends the connection.
 */
type CrmFailure = 'temporary' | 'refused' | 'connection';

/** Its message is shown to salespeople. */
export class CrmError extends Error {
  constructor(
    readonly failure: CrmFailure,
    reason: string,
    /** How long the CRM wants to be left alone. */
    readonly waitMs = 0,
  ) {
    super(reason);
  }
}

/** The credentials work, but a field that pushes need is out of reach. */
export class MissingField extends CrmError {
  constructor(reason: string) {
    super('connection', reason);
  }
}

/** The record's id in the CRM, or why it was not saved. */
export type CrmResult = string | CrmError;

/** Marketo takes 1 MB a call. Eloqua's update rewrites the whole contact, so it must follow its read at once. */
export const BATCH_SIZES: Record<CrmKind, number> = { salesforce: 50, marketo: 20, eloqua: 1 };

/** The lead source of the records that we create. */
export const LEAD_SOURCE = 'Trade Show';

export interface CrmSearch {
  ids: string[];
  emails: string[];
  /** Also find the records without an address that were created since then. */
  unaddressed: { since: number; lastNames: string[] } | undefined;
}

/** An account's people, read and written through one field map. It decides nothing about what to write. */
export interface CrmPeople {
  /** If not, every record has an address of its own. */
  sharesAddresses: boolean;
  /** For a new record. */
  notesBytes: number;
  /** The records that are preferred as a match come first. */
  find(search: CrmSearch, signal: AbortSignal): Promise<CrmRecord[]>;
  /** Creates records, or changes ones that the last `find` gave. It answers in their order. */
  save(writes: CrmWrite[], signal: AbortSignal): Promise<CrmResult[]>;
}

/** One account of one CRM. It signs in when first used, and every call rejects with a `CrmError`. */
export interface CrmAdapter {
  /** Names the account to admins. */
  readonly account: string;
  /** Also tests the connection and the map. */
  open(fieldMap: CrmFieldMap, signal: AbortSignal): Promise<CrmPeople>;
}

export type OpenCrm = (credentials: CrmCredentials) => CrmAdapter;

/** For `catch`: turns a CRM's failure into a value, and lets a fault of ours go on. */
export function asCrmError(error: unknown): CrmError {
  if (error instanceof CrmError) return error;
  throw error;
}

/** Saves one by one, and stops asking once the CRM itself is in trouble. */
export async function saveEach(
  writes: CrmWrite[],
  save: (write: CrmWrite) => Promise<string>,
): Promise<CrmResult[]> {
  const results: CrmResult[] = [];
  let stoppedBy: CrmError | undefined;
  for (const write of writes) {
    const result = stoppedBy ?? (await save(write).catch(asCrmError));
    if (result instanceof CrmError && result.failure !== 'refused') stoppedBy = result;
    results.push(result);
  }
  return results;
}
