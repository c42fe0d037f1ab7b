import { Socket } from 'node:net';
import { PostgresDialect } from 'kysely';
import pg from 'pg';

// When an instance is cut off in mid-transaction, PostgreSQL must let go of its locks. Statements give up
// first, or each of that instance's waiting ones would take the lock in turn and hold it as long again.
const SESSION_LIMITS = `
  set statement_timeout = '12s';
  set idle_in_transaction_session_timeout = '15s';
  set tcp_keepalives_idle = 6;
  set tcp_keepalives_interval = 3;
  set tcp_keepalives_count = 3;
  set tcp_user_timeout = '15s'`;

/** Longer than any statement may take, so silence for this long means that the link is dead. */
const SILENCE_MS = 16_000;
const CONNECT_MS = 20_000;

function impatientSocket(): Socket {
  const socket = new Socket();
  return socket.setTimeout(SILENCE_MS, () => socket.destroy(new Error('PostgreSQL does not answer')));
}

/** `patient` lifts the time limits, for migrations. */
export function postgresDialect(address: string, { patient = false } = {}): PostgresDialect {
  const url = new URL(address);
  // Gives sslmode the meaning that it has for psql and pg_dump.
  url.searchParams.set('uselibpqcompat', 'true');
  const types = new pg.TypeOverrides();
  // Timestamps, versions and counts all fit a JavaScript number.
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({
    connectionString: url.href,
    types,
    connectionTimeoutMillis: CONNECT_MS,
    // The limits are not given as start-up options, which connection poolers refuse.
    ...(!patient && { stream: impatientSocket, onConnect: (client) => client.query(SESSION_LIMITS) }),
  });
  // A broken connection fails its query and is replaced; unheard, its error event would end the process.
  pool.on('error', () => {});
  pool.on('connect', (client) => client.on('error', () => {}));
  return new PostgresDialect({ pool });
}
