import * as v from 'valibot';
import { registerForm, signInForm } from '../../src/domain/forms/account.js';
import { MAX_KNOWN_ACCOUNTS } from '../../src/domain/signInLink.js';
import { callerOf, outsideCallerOf } from '../callers.js';
import { parse, refusal } from '../http.js';
import { languageOf } from '../languages.js';
import { accountRoutes } from './accountRoutes.js';
import { keepClearingExpired } from './expiry.js';
import { fateOf } from './fates.js';
import { countUse, tryPassword } from './limits.js';
import { linkRoutes } from './linkRoutes.js';
import { mailConfirmation } from './mails.js';
import { hashPassword } from './passwords.js';
import { endSession, refreshSession, startSession } from './sessions.js';
import { addUser, usersAt } from './users.js';

const MAX_BODY_BYTES = 16 * 1024;

const refreshBody = v.object({ refreshToken: v.string() });
const accountId = v.pipe(v.string(), v.uuid());
const registerBody = v.object({ ...registerForm.entries, lostId: v.optional(accountId) });
const fatesBody = v.object({ ids: v.pipe(v.array(accountId), v.maxLength(MAX_KNOWN_ACCOUNTS)) });

export async function authRoutes(app) {
  app.addHook('onRoute', (route) => void (route.bodyLimit = MAX_BODY_BYTES));
  app.addHook('onSend', async (_request, reply) => void reply.header('cache-control', 'no-store'));

  app.post('/auth/register', async (request) => {
    const { email, password, lostId } = parse(registerBody, request.body);
    const origin = outsideCallerOf(request);
    await countUse(app.db, { accountsForCaller: origin });
    const password_hash = await hashPassword(password, callerOf(request));
    // Under its old id, an account that the server lost gets its devices' records back.
    const isLost = lostId && (await fateOf(app.db, lostId)) === 'lost';
    const user = await app.db.transaction().execute(async (tx) => {
      const isFree = !(await usersAt(tx, email)).unconfirmed;
      const added = isFree && (await addUser(tx, { email, password_hash, origin, ...(isLost && { id: lostId }) }));
      if (!added) throw refusal(409, 'emailTaken');
      await countUse(tx, { unconfirmedAccounts: 'all' });
      return added;
    });
    await mailConfirmation(app, email, languageOf(request));
    return startSession(app, user);
  });

  app.post('/auth/login', async (request) => {
    const { email, password } = parse(signInForm, request.body);
    const { unconfirmed, confirmed } = await usersAt(app.db, email);
    // If the two have one password, a link still opens the confirmed one.
    const [users, caller] = [[unconfirmed, confirmed].filter(Boolean), callerOf(request)];
    const counts = { wrongForCaller: caller, wrongForAddress: email };
    const user = await tryPassword(app.db, counts, { password, users, caller });
    if (!user) throw refusal(401, 'wrongPassword');
    return startSession(app, user);
  });

  // Needs no sign-in, since the accounts asked about may be gone. Only their own devices know their ids.
  app.post('/auth/fates', async (request) => {
    const { ids } = parse(fatesBody, request.body);
    return { fates: await Promise.all(ids.map((id) => fateOf(app.db, id))) };
  });

  app.post('/auth/refresh', (request) => refreshSession(app, parse(refreshBody, request.body).refreshToken));

  app.post('/auth/logout', async (request) => {
    await endSession(app.db, parse(refreshBody, request.body).refreshToken);
    return {};
  });

  await app.register(linkRoutes);
  await app.register(accountRoutes);
  await keepClearingExpired(app);
}
