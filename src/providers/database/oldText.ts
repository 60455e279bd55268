import type { Sql } from '../../types/storage';

/**
 * secure_delete misses the copies that SQLite leaves when it moves rows between pages. Dropping a
 * table zeroes all its pages. With foreign keys off that fires no trigger and no cascade, and the
 * table's own triggers come back only after its rows.
 */
async function rewrite(sql: Sql, table: string) {
  const [definition, ...dependents] = await sql.all<{ sql: string }>(
    "SELECT sql FROM sqlite_schema WHERE tbl_name = ? AND sql NOT NULL ORDER BY type <> 'table'",
    [table],
  );
  // Between tables of one definition SQLite copies rows and keys in order, and sorts nothing.
  await sql.exec(`
    ${definition?.sql.replace(`TABLE ${table}`, 'TEMP TABLE kept')};
    INSERT INTO kept SELECT * FROM ${table};
    DROP TABLE ${table};
    ${definition?.sql};
    INSERT INTO ${table} SELECT * FROM kept;
    DROP TABLE kept;
    ${dependents.map((dependent) => `${dependent.sql};`).join('')}`);
}

/** Rewrites each table from which a trigger saw text go. */
export async function eraseOldText(sql: Sql): Promise<void> {
  const tables = await sql.all<{ name: string }>('SELECT name FROM tablesWithOldText');
  if (tables.length === 0) return;
  await sql.exec('PRAGMA foreign_keys = OFF');
  await sql.transaction(async () => {
    for (const { name } of tables) await rewrite(sql, name);
    await sql.run('DELETE FROM tablesWithOldText');
  });
}
