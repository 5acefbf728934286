// The mails about an account. None holds any text that a caller chose.
import { setTimeout as wait } from 'node:timers/promises';
import { Refusal } from '../../src/domain/refusal.js';
import { LINK_MINUTES } from '../../src/domain/signInLink.js';
import { countUse, uncountUse } from './limits.js';
import { LINK_LIFE_MS, LONG_LINK_LIFE_MS, makeLink } from './links.js';
import { usersAt } from './users.js';

const APP = 'Shift Invoice Tracker';
const LONGEST_WAIT_MS = 3000;
const NEVER_TRIED = ['mailNotSetUp', 'mailServerDown'];

const send = (app, email, subject, paragraphs) =>
  app.mailer.send({ to: { address: email }, subject, text: paragraphs.join('\n\n') });

async function sendLink(app, email, { caller, lifeMs, subject, before, after }) {
  const { confirmed } = await usersAt(app.db, email);
  const counts = { linksForCaller: caller, linksForAddress: email, linksForUnconfirmed: confirmed ? null : 'all' };
  await countUse(app.db, counts);
  try {
    const link = await makeLink(app.db, { ...app.config, port: app.server.address().port }, { email, lifeMs });
    await send(app, email, subject, [before, link, after]);
  } catch (error) {
    if (NEVER_TRIED.includes(error.code)) await uncountUse(app.db, counts);
    throw error;
  }
}

export const mailSignInLink = (app, email, caller) =>
  sendLink(app, email, {
    caller,
    lifeMs: LINK_LIFE_MS,
    subject: `Your link for ${APP}`,
    before: 'Open this link to sign in and confirm your e-mail:',
    after: `It works once, for ${LINK_MINUTES} minutes. If you did not ask for it, ignore this e-mail.`,
  });

/** For a mail that the request doesn't depend on: a mail server that is slow or down neither fails it nor holds it long. */
async function ifPossible(app, sendMail) {
  if (!app.mailer.isSetUp) return;
  const sending = sendMail().catch((error) => error instanceof Refusal || app.log.error(error));
  await Promise.race([sending, wait(LONGEST_WAIT_MS, null, { ref: false })]);
}

export const mailConfirmation = (app, email) =>
  ifPossible(app, () =>
    sendLink(app, email, {
      lifeMs: LONG_LINK_LIFE_MS,
      subject: `Confirm your e-mail for ${APP}`,
      before: 'Open this link to show that this e-mail is yours:',
      after: 'It works once, for a day. If you did not make an account, ignore this e-mail.',
    }),
  );

export const mailAddressChanged = (app, oldEmail) =>
  ifPossible(app, () =>
    send(app, oldEmail, `Your e-mail for ${APP} was changed`, [
      'Your account uses another e-mail from today.',
      'If you did not change it, open the app and change your password at once.',
    ]),
  );
