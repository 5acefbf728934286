// The mails about an account. None holds any text that a caller chose.
import { setTimeout as wait } from 'node:timers/promises';
import { Refusal } from '../../src/domain/refusal.js';
import { LINK_MINUTES } from '../../src/domain/signInLink.js';
import { LANGUAGE_CODES } from '../../src/languages/index.js';
import { readWords } from '../languages.js';
import { countUse, uncountUse } from './limits.js';
import { LINK_LIFE_MS, LONG_LINK_LIFE_MS, makeLink } from './links.js';
import { usersAt } from './users.js';

const WORDS = Object.fromEntries(LANGUAGE_CODES.map((code) => [code, readWords(code, 'mails')]));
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

export function mailSignInLink(app, email, caller, language) {
  const { subject, before, after } = WORDS[language].signIn;
  return sendLink(app, email, { caller, lifeMs: LINK_LIFE_MS, subject, before, after: after(LINK_MINUTES) });
}

/** For a mail that the request doesn't depend on: a mail server that is slow or down neither fails it nor holds it long. */
async function ifPossible(app, sendMail) {
  if (!app.mailer.isSetUp) return;
  const sending = sendMail().catch((error) => error instanceof Refusal || app.log.error(error));
  await Promise.race([sending, wait(LONGEST_WAIT_MS, null, { ref: false })]);
}

export const mailConfirmation = (app, email, language) =>
  ifPossible(app, () => sendLink(app, email, { lifeMs: LONG_LINK_LIFE_MS, ...WORDS[language].confirm }));

/** In English too, since whoever changed the address also chose the language. */
export function mailAddressChanged(app, oldEmail, language) {
  const texts = [...new Set([language, 'en'])].map((code) => WORDS[code].addressChanged);
  const subject = texts.map((text) => text.subject).join(' / ');
  const paragraphs = texts.flatMap(({ what, ifNotYou }) => [what, ifNotYou]);
  return ifPossible(app, () => send(app, oldEmail, subject, paragraphs));
}
