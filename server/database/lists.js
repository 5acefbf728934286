import { sql } from 'kysely';
import { isPostgres } from './dialect.js';

/** A table with `texts` in its column `value`. One parameter holds them all, which is far quicker than one each. */
export const listed = (db, texts) =>
  isPostgres(db)
    ? sql`(SELECT unnest(${texts}::text[]) AS value)`
    : sql`(SELECT value FROM json_each(${JSON.stringify(texts)}))`;
