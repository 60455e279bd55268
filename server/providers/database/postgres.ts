import { Kysely, PostgresDialect } from 'kysely';
import pg from 'pg';
import { type Database, migrate, type Tables } from './schema.ts';

const TIMEOUT_MS = 10_000;

export async function openPostgres(connectionString: string): Promise<Database> {
  // Every BIGINT here is a count or a time in milliseconds.
  pg.types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({
    connectionString,
    connectionTimeoutMillis: TIMEOUT_MS,
    // A copy of the server that vanishes must not keep a backup locked.
    idle_in_transaction_session_timeout: TIMEOUT_MS,
  });
  // A lost connection fails the query that meets it. Unheard, it would also end the process.
  const ignore = () => {};
  pool.on('error', ignore).on('connect', (client) => client.on('error', ignore));

  const db = new Kysely<Tables>({ dialect: new PostgresDialect({ pool }) });
  await migrate(db);

  return {
    read: db,
    write: (work) => db.transaction().execute(work),
    // PostgreSQL recycles its log on its own schedule.
    emptyLog: () => Promise.resolve(),
  };
}
