// A link is spent only by a POST, which a tap on its page sends. A mail scanner that opens the page spends nothing.
import * as v from 'valibot';
import { linkForm, passwordIfAny } from '../../src/domain/forms/account.js';
import { LINK_PATH, MAX_KNOWN_ACCOUNTS, appLinkOf } from '../../src/domain/signInLink.js';
import { callerOf, outsideCallerOf } from '../callers.js';
import { parse, refusal } from '../http.js';
import { languageOf } from '../languages.js';
import { tryPassword } from './limits.js';
import { readLink, spendLink } from './links.js';
import { openAccount, startAccount, targetOf } from './linkTarget.js';
import { mailSignInLink } from './mails.js';
import { changeSession, deviceProofOf, startSession } from './sessions.js';
import { hashOf } from './tokens.js';
import { usersAt } from './users.js';

const linkBody = v.object({
  token: v.pipe(v.string(), v.regex(/^[\w-]{43}$/, 'linkExpired')),
  password: passwordIfAny,
  deviceProofs: v.optional(v.pipe(v.array(v.string()), v.maxLength(MAX_KNOWN_ACCOUNTS)), []),
  startNew: v.optional(v.boolean(), false),
});

const pageThatOpensApp = (token) => `<!doctype html>
<html lang="en">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>Shift Invoice Tracker</title>
<h1><a href="${appLinkOf(token)}">Open in the phone app</a></h1>
</html>`;

export async function linkRoutes(app) {
  const inTransaction = (work) => app.db.transaction().execute(work);

  // Hashes are compared, so the time taken gives no proof away.
  const isProvedBy = (proofs) => (user) => proofs.map(hashOf).includes(hashOf(deviceProofOf(app, user)));

  async function unconfirmedUserWith(password, { email }, caller) {
    const users = [(await usersAt(app.db, email)).unconfirmed];
    const user = await tryPassword(app.db, { wrongForAddress: email }, { password, users, caller });
    if (!user) throw refusal(403, 'notYourPassword');
    return user;
  }

  // The reply is the same whether or not the address has an account.
  app.post('/auth/magic-link', async (request) => {
    await mailSignInLink(app, parse(linkForm, request.body).email, callerOf(request), languageOf(request));
    return {};
  });

  app.post('/auth/magic-link/read', async (request) => {
    const { token, deviceProofs } = parse(linkBody, request.body);
    const link = await readLink(app.db, token);
    const { stranger } = await targetOf(app.db, link, isProvedBy(deviceProofs));
    return { email: link.email, needsPassword: Boolean(stranger) };
  });

  // A refusal undoes the transaction, so the link stays good.
  app.post('/auth/magic-link/sign-in', async (request) => {
    const { token, password, deviceProofs, startNew } = parse(linkBody, request.body);
    const proved = password && (await unconfirmedUserWith(password, await readLink(app.db, token), callerOf(request)));
    const isKnown = proved ? ({ id }) => id === proved.id : isProvedBy(startNew ? [] : deviceProofs);
    const opened = await inTransaction(async (tx) => {
      const link = await spendLink(tx, token);
      const { user, stranger } = await targetOf(tx, link, isKnown);
      if (user) return openAccount(tx, link, user);
      if (!stranger || startNew) return startAccount(tx, link, { stranger, caller: outsideCallerOf(request) });
      throw link.predates_password ? refusal(410, 'linkExpired') : refusal(403, 'linkNeedsPassword');
    });
    return startSession(app, opened, { byLink: true });
  });

  app.post('/auth/magic-link/confirm', { onRequest: app.signedIn }, async (request) => {
    const { token } = parse(linkBody, request.body);
    await inTransaction(async (tx) => {
      const link = await spendLink(tx, token);
      const { user, stranger } = await targetOf(tx, link, ({ id }) => id === request.userId);
      if (stranger?.id === request.userId) throw refusal(410, 'linkExpired');
      if (user?.id !== request.userId) throw refusal(403, 'linkForOtherAccount');
      await openAccount(tx, link, user);
      await changeSession(tx, request.session.id, { link_used_at: Date.now() });
    });
    return {};
  });

  // With no web app to show the link's page, all that is left is to pass it to the phone app.
  if (!app.config.webRoot) {
    app.get(`/${LINK_PATH}`, async (request, reply) =>
      reply.type('text/html; charset=utf-8').send(pageThatOpensApp(parse(linkBody, request.query).token)),
    );
  }
}
