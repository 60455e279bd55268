import { Failure } from '../../helpers/failures';
import { identityKey } from '../../helpers/folding';
import type { Site } from '../../types/records';
import type { Statements } from '../../types/storage';
import { type RecordNeeds, TOUCH } from './needs';

const readAll = (sql: Statements) =>
  sql.all<Site>('SELECT id, name, isRemoved FROM sites ORDER BY position, id');

const named = (sites: Site[], name: string) =>
  sites.find((site) => identityKey(site.name) === identityKey(name));

const NEXT_POSITION = '(SELECT ifnull(max(position), 0) + 1 FROM sites)';

export function createSites({ database, now, newId, changed }: RecordNeeds) {
  async function write(work: (sql: Statements) => Promise<unknown>) {
    await database.transaction(work);
    changed(['sites']);
  }

  return {
    /** In the practice's order, with the removed ones that photos may still name. */
    all: () => readAll(database),

    /** Skips names that are listed. A removed site comes back, so its history goes on. */
    add: (names: string[]) =>
      write(async (sql) => {
        for (const name of names) {
          const known = named(await readAll(sql), name);
          if (known && !known.isRemoved) continue;
          await sql.run(
            `INSERT INTO sites VALUES (?1, ?2, ${NEXT_POSITION}, 0, ?3) ON CONFLICT DO UPDATE SET
               name = ?2, position = excluded.position, isRemoved = 0, updatedAt = max(updatedAt + 1, ?3)`,
            [known?.id ?? newId(), name, now()],
          );
        }
      }),

    rename: (id: string, name: string) =>
      write(async (sql) => {
        const others = (await readAll(sql)).filter((site) => site.id !== id);
        if (named(others, name)) throw new Failure('siteExists');
        await sql.run(`UPDATE sites SET name = ?, ${TOUCH} WHERE id = ?`, [name, now(), id]);
      }),

    remove: (id: string) =>
      write((sql) => sql.run(`UPDATE sites SET isRemoved = 1, ${TOUCH} WHERE id = ?`, [now(), id])),

    reorder: (ids: string[]) =>
      write((sql) =>
        sql.run(
          `UPDATE sites SET position = key, ${TOUCH} FROM json_each(?) WHERE sites.id = value`,
          [now(), JSON.stringify(ids)],
        ),
      ),
  };
}
