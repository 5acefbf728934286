// Anyone can register any address. If its real owner then starts an account, the unconfirmed one is set aside: the
// address moves to `former_email`, where it still signs in. So an address has at most two accounts, one unconfirmed.
import { randomUUID } from 'node:crypto';

export const findUser = (db, column, value) =>
  db.selectFrom('users').selectAll().where(column, '=', value).executeTakeFirst();

export const addressOf = (user) => user.former_email ?? user.email;

/** `{unconfirmed, confirmed}`, either of which may be missing. */
export async function usersAt(db, email) {
  const users = await db
    .selectFrom('users')
    .selectAll()
    .where((eb) => eb('email', '=', email).or('former_email', '=', email))
    .execute();
  return { unconfirmed: users.find((user) => !user.confirmed_at), confirmed: users.find((user) => user.confirmed_at) };
}

/** Gives the new user, or undefined if the address is taken. */
export const addUser = (db, columns) =>
  db
    .insertInto('users')
    .values({ id: randomUUID(), ...columns })
    .onConflict((conflict) => conflict.doNothing())
    .returningAll()
    .executeTakeFirst();

/** Changes an unconfirmed user who is still at this address, and gives the new row. */
const changeUnconfirmed = (db, user, columns) =>
  db
    .updateTable('users')
    .set(columns)
    .where((eb) => eb.and({ id: user.id, email: user.email, epoch: user.epoch }))
    .where('confirmed_at', 'is', null)
    .returningAll()
    .executeTakeFirst();

export const confirmUser = (db, user) =>
  changeUnconfirmed(db, user, { email: addressOf(user), former_email: null, origin: null, confirmed_at: Date.now() });

/** `email` must hold something unique, and an id can't be taken for an address. */
export const setUserAside = (db, user) =>
  changeUnconfirmed(db, user, { email: user.id, former_email: addressOf(user) });
