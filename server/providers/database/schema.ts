import { type Generated, type Kysely, sql } from 'kysely';
import { Migrator } from 'kysely/migration';

export interface Tables {
  backups: {
    id: string;
    name: string;
    keyHash: string;
    holder: string | null;
    /** The install that `sequence` belongs to. It outlasts an erasure. */
    lastWriter: string | null;
    sequence: Generated<number>;
    revision: Generated<number>;
    format: Generated<number>;
    photoCount: Generated<number>;
    changedAt: number | null;
  };
  records: { backupId: string; kind: string; id: string; body: string };
  photos: { backupId: string; id: string; file: string; sha256: string; bytes: number };
  /** Files that no photo names: uploads in progress, and those waiting to be erased. */
  looseFiles: { file: string; backupId: string; photoId: string; eraseAt: number };
  milestones: { name: 'firstStart' };
}

export type Queries = Kysely<Tables>;

export interface Database {
  read: Queries;
  /** All or nothing, and durable when it resolves. */
  write<Result>(work: (queries: Queries) => Promise<Result>): Promise<Result>;
  /** Drops the copies of deleted text that the database's log still holds, where that can be done. */
  emptyLog(): Promise<void>;
}

// SQLite runs these outside a transaction, so each must be repeatable.
const version1 = (padding: string) => `
  CREATE TABLE IF NOT EXISTS backups (
    id TEXT PRIMARY KEY,
    name TEXT NOT NULL UNIQUE,
    "keyHash" TEXT NOT NULL UNIQUE,
    holder TEXT,
    "lastWriter" TEXT,
    sequence BIGINT NOT NULL DEFAULT 0,
    revision BIGINT NOT NULL DEFAULT 0,
    format INTEGER NOT NULL DEFAULT 1,
    "photoCount" INTEGER NOT NULL DEFAULT 0,
    "changedAt" BIGINT
  );
  CREATE TABLE IF NOT EXISTS records (
    "backupId" TEXT NOT NULL REFERENCES backups (id),
    kind TEXT NOT NULL,
    id TEXT NOT NULL,
    ${padding}
    body TEXT NOT NULL,
    PRIMARY KEY ("backupId", kind, id)
  );
  CREATE TABLE IF NOT EXISTS photos (
    "backupId" TEXT NOT NULL REFERENCES backups (id),
    id TEXT NOT NULL,
    file TEXT NOT NULL,
    sha256 TEXT NOT NULL,
    bytes INTEGER NOT NULL,
    PRIMARY KEY ("backupId", id)
  );
  CREATE TABLE IF NOT EXISTS "looseFiles" (
    file TEXT PRIMARY KEY,
    "backupId" TEXT NOT NULL,
    "photoId" TEXT NOT NULL,
    "eraseAt" BIGINT NOT NULL
  );
  CREATE TABLE IF NOT EXISTS milestones (name TEXT PRIMARY KEY)`;

/** A released migration never changes. `padding` is a column to put before a record's text. */
export async function migrate(db: Queries, padding = ''): Promise<void> {
  const migration = (script: string) => ({
    async up(queries: Queries) {
      for (const statement of script.split(';')) await sql.raw(statement).execute(queries);
    },
  });
  const getMigrations = () => Promise.resolve({ '001': migration(version1(padding)) });
  const { error } = await new Migrator({ db, provider: { getMigrations } }).migrateToLatest();
  if (error instanceof Error) throw error;
}
