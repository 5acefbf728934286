import { newEmailForm, newPasswordForm, passwordForm, proofForm } from '../../src/domain/forms/account.js';
import { callerOf, outsideCallerOf } from '../callers.js';
import { parse, refusal } from '../http.js';
import { languageOf } from '../languages.js';
import { noteDeletion } from './fates.js';
import { countUse, tryPassword } from './limits.js';
import { cancelMailedLinks, isFreshFromLink, shutOutLinks } from './links.js';
import { mailAddressChanged, mailConfirmation } from './mails.js';
import { hashPassword } from './passwords.js';
import { NEXT_EPOCH, changeSession, standingOf } from './sessions.js';
import { addressOf, findUser, usersAt } from './users.js';

/** Matches the session's user, unless the session has been ended since this request began. */
const isOwnerOf = (session) => (eb) => eb.and({ id: session.user_id, epoch: session.epoch });

async function changeUser(tx, session, columns) {
  const user = await tx.updateTable('users').set(columns).where(isOwnerOf(session)).returningAll().executeTakeFirst();
  if (!user) throw refusal(401, 'signedOut');
  return user;
}

async function setPassword(tx, session, password_hash) {
  const user = await changeUser(tx, session, { password_hash, epoch: NEXT_EPOCH });
  await changeSession(tx, session.id, { epoch: user.epoch, link_used_at: null });
  await shutOutLinks(tx, user);
}

async function setAddress(tx, session, email, origin) {
  const { confirmed, unconfirmed } = await usersAt(tx, email);
  if ([confirmed, unconfirmed].some((user) => user && user.id !== session.user_id)) throw refusal(409, 'emailInUse');
  await changeUser(tx, session, { email, former_email: null, confirmed_at: null, origin });
}

async function deleteUser(tx, session) {
  // Every table of a user's data cascades from this row.
  const user = await tx.deleteFrom('users').where(isOwnerOf(session)).returning('email').executeTakeFirst();
  if (!user) throw refusal(401, 'signedOut');
  await cancelMailedLinks(tx, user.email);
  await noteDeletion(tx, session.user_id);
}

export async function accountRoutes(app) {
  app.addHook('onRequest', app.signedIn);

  async function userOf(session) {
    const user = await findUser(app.db, 'id', session.user_id);
    if (!user) throw refusal(401, 'signedOut');
    return user;
  }

  // Never a 401, which would tell the app that its session has ended.
  async function requirePassword(request, password) {
    const user = await userOf(request.session);
    if (!user.password_hash) throw refusal(403, 'noPasswordYet');
    const attempt = { password, users: [user], caller: callerOf(request) };
    if (!(await tryPassword(app.db, { wrongWhenSignedIn: user.id }, attempt))) throw refusal(403, 'notYourPassword');
  }

  async function requirePasswordOrLink(request, password) {
    if (isFreshFromLink(request.session)) return;
    if (!password) throw refusal(403, 'needsPasswordOrLink');
    await requirePassword(request, password);
  }

  app.get('/auth/account', async ({ session }) => {
    const user = await userOf(session);
    return {
      email: addressOf(user),
      isConfirmed: Boolean(user.confirmed_at),
      hasPassword: Boolean(user.password_hash),
      isFreshFromLink: isFreshFromLink(session),
      ...standingOf(app, user),
    };
  });

  app.post('/auth/check-password', async (request) => {
    await requirePassword(request, parse(passwordForm, request.body).password);
    return {};
  });

  app.post('/auth/change-password', async (request) => {
    const { password, newPassword } = parse(newPasswordForm, request.body);
    await requirePasswordOrLink(request, password);
    const hash = await hashPassword(newPassword, callerOf(request));
    await app.db.transaction().execute((tx) => setPassword(tx, request.session, hash));
    return {};
  });

  app.post('/auth/change-email', async (request) => {
    const { email, password } = parse(newEmailForm, request.body);
    const user = await userOf(request.session);
    // The new address may be mistyped too, and the password is then the way in.
    if (!user.password_hash) throw refusal(403, 'noPasswordYet');
    await requirePasswordOrLink(request, password);
    if (email === user.email) return {};
    await countUse(app.db, { addressChanges: user.id, accountsForCaller: outsideCallerOf(request) });
    await app.db.transaction().execute((tx) => setAddress(tx, request.session, email, outsideCallerOf(request)));
    const language = languageOf(request);
    await Promise.all([
      mailConfirmation(app, email, language),
      user.confirmed_at && mailAddressChanged(app, user.email, language),
    ]);
    return {};
  });

  app.post('/auth/delete-account', async (request) => {
    await requirePasswordOrLink(request, parse(proofForm, request.body).password);
    await app.db.transaction().execute((tx) => deleteUser(tx, request.session));
    return {};
  });
}
