/** A list as one JSON parameter, since SQLite limits how many a statement may have. */
export const AMONG = 'IN (SELECT value FROM json_each(?))';
