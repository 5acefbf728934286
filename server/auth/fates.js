// Only a record of the deletion shows that an account was deleted. One that is merely missing was lost, as in a restore.
import { hashOf } from './tokens.js';
import { findUser } from './users.js';

export const noteDeletion = (db, userId) =>
  db
    .insertInto('deleted_users')
    .values({ id_hash: hashOf(userId) })
    .execute();

/** @returns {Promise<'kept' | 'deleted' | 'lost'>} */
export async function fateOf(db, userId) {
  if (await findUser(db, 'id', userId)) return 'kept';
  const noted = await db.selectFrom('deleted_users').selectAll().where('id_hash', '=', hashOf(userId)).execute();
  return noted.length > 0 ? 'deleted' : 'lost';
}
