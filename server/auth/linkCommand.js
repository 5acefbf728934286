import * as v from 'valibot';
import { linkForm } from '../../src/domain/forms/account.js';
import { readConfig } from '../config.js';
import { openDatabase } from '../database/open.js';
import { LONG_LINK_LIFE_MS, makeLink } from './links.js';
import { usersAt } from './users.js';

/** Prints a sign-in link for the address on a command line, from the database that the environment names. Gives the exit code. */
export async function runLinkCommand([typed, ...extra]) {
  const { success, output } = v.safeParse(linkForm, { email: typed });
  if (!success || extra.length > 0) {
    console.error('Give the e-mail address of one account: sign-in-link mai@example.com');
    return 2;
  }
  const [{ email }, config] = [output, readConfig()];
  const db = await openDatabase(config);
  try {
    const users = Object.entries(await usersAt(db, email)).filter(([, user]) => user);
    if (users.length === 0) {
      console.error(`No account has the address ${email} in ${config.databaseUrl ? 'DATABASE_URL' : config.dataDir}.`);
      return 1;
    }
    if (users.length > 1) console.error('Two people have used this address. Give each link only to its own.');
    for (const [kind, user] of users) {
      console.error(`This opens the ${kind} account of ${email} on any device, once, within a day:`);
      console.log(await makeLink(db, config, { email, user_id: user.id, lifeMs: LONG_LINK_LIFE_MS }));
    }
    return 0;
  } finally {
    await db.destroy();
  }
}
