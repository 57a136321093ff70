import { MINUTE_MS, SECOND_MS } from '@scooter/domain/time';
import { drizzle } from 'drizzle-orm/node-postgres';
import pg from 'pg';
import type { Logger } from 'pino';
import { ExpectedFailure } from '../expected-failure';
import { safeError } from '../safe-error';
import type { Database } from './database';
import type { OpenDatabase } from './open-database';

const POOL_SIZE = 20;
/** Also the longest wait for a free connection: past it a rider is better told to try again. */
const CONNECT_TIMEOUT_MS = 10 * SECOND_MS;
const OLDEST_VERSION = 15;

const over = (client: pg.Pool | pg.PoolClient): Database => drizzle(client, { casing: 'snake_case' });

/** A pooler moves us between server connections, so a statement cannot stay prepared under a name. */
function dropStatementNames(client: pg.PoolClient): void {
  const query = client.query.bind(client) as (config: unknown, ...rest: unknown[]) => never;
  client.query = (config: unknown, ...rest: unknown[]) =>
    query(typeof config === 'string' ? config : { ...(config as object), name: undefined }, ...rest);
}

async function inspectServer(url: string): Promise<{ pooled: boolean }> {
  let version: number;
  let pooled: boolean;
  try {
    const client = new pg.Client({ connectionString: url, connectionTimeoutMillis: CONNECT_TIMEOUT_MS });
    client.on('error', () => undefined);
    await client.connect();
    const { rows } = await client.query("select current_setting('server_version_num') as v, pg_backend_pid() as pid");
    await client.end();
    version = Math.floor(Number(rows[0].v) / 10_000);
    // A pooler greets its clients with a process id of its own making.
    pooled = rows[0].pid !== (client as { processID?: number }).processID;
  } catch (error) {
    const { message, code } = safeError(error);
    throw new ExpectedFailure(`Cannot connect to the database that DATABASE_URL names: ${message || code}`);
  }
  if (version < OLDEST_VERSION) {
    throw new ExpectedFailure(`The database is PostgreSQL ${version}, and ${OLDEST_VERSION} or later is needed.`);
  }
  return { pooled };
}

export async function connectPostgres(url: string, log: Logger): Promise<OpenDatabase> {
  const { pooled } = await inspectServer(url);
  const pool = new pg.Pool({
    connectionString: url,
    application_name: 'scooter-sharing',
    max: POOL_SIZE,
    connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
    // A new connection signs in and plans each statement again, which a rider would wait for.
    idleTimeoutMillis: 5 * MINUTE_MS,
    keepAlive: true,
    keepAliveInitialDelayMillis: 10 * SECOND_MS,
  });
  pool.on('error', (error) => log.warn({ err: error }, 'an idle database connection was lost'));
  pool.on('connect', (client) => {
    // Unheard, the loss of a checked-out connection would end the process. Its next query reports it.
    client.on('error', () => undefined);
    if (pooled) dropStatementNames(client);
  });

  // Drizzle never gives a connection back when BEGIN fails on it, so a few restarts would empty the pool.
  const db = over(pool);
  const handles = new WeakMap<pg.PoolClient, Database>();
  db.transaction = async (work, config) => {
    const client = await pool.connect();
    const handle = handles.get(client) ?? over(client);
    handles.set(client, handle);
    try {
      return await handle.transaction(work, config);
    } finally {
      client.release();
    }
  };
  return { db, close: () => pool.end() };
}

/** Lost connections, and a server that is starting, stopping or full. */
const OUTAGE_CODES = /^(08...|57P0[123]|53300|ECONNREFUSED|ECONNRESET|EPIPE|ETIMEDOUT|EHOSTUNREACH)$/;
/** The driver's own errors have no code. */
const OUTAGE_MESSAGES = /^(Connection terminated|timeout exceeded when trying|Client has encountered a connection)/;

export function isOutage(error: unknown): boolean {
  if (!(error instanceof Error)) return false;
  const { code = '' } = error as { code?: string };
  return OUTAGE_CODES.test(code) || OUTAGE_MESSAGES.test(error.message) || isOutage(error.cause);
}
