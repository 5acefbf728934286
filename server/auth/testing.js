import { linkIn, startMailbox } from '../../scripts/lib/mailbox.js';
import { startTestServer } from '../testing.js';

export const PASSWORD = 'correct horse';

/** Every row of every table, as text. */
export async function everythingStored(db) {
  const tables = await db.introspection.getTables();
  const rowsOf = ({ name }) => db.selectFrom(name).selectAll().execute();
  return JSON.stringify(await Promise.all(tables.map(rowsOf)));
}

/** A test server with a real mail server beside it. A `session` is the reply to a sign-in. */
export async function startAuthServer(env) {
  const mailbox = await startMailbox();
  const server = await startTestServer({ SMTP_URL: mailbox.url, ...env });
  const post = (path, body, session) => server.call('POST', path, { body, token: session?.accessToken });
  const accountOf = (session) => server.call('GET', '/auth/account', { token: session.accessToken });
  const lastToken = () => linkIn(mailbox.mails.at(-1)).searchParams.get('token');
  return {
    ...server,
    mails: mailbox.mails,
    post,
    accountOf,
    isSignedIn: async (session) => (await accountOf(session)).status === 200,
    outcome: ({ status, body }) => `${status} ${body.code}`,
    lastToken,
    async mailedToken(email) {
      await post('/auth/magic-link', { email });
      return lastToken();
    },
    stop: () => Promise.all([server.stop(), mailbox.stop()]),
  };
}
