import { Refusal } from '../domain/refusal.js';
import { tokensOf } from '../services/account/tokens.js';
import { openDatabase } from './database.js';
import { loadProfile } from './profile.js';
import { postOpenly, setAccount, useSessionStore } from './session.js';

async function enter(url, credentials) {
  const { user, ...tokens } = await postOpenly(url, credentials);
  await openDatabase(user.id).catch((error) => {
    console.error(error);
    if (error.code === 'storageFull') useSessionStore.setState({ storage: 'full' });
    throw new Refusal('noRoomForAccount');
  });
  await tokensOf(user.id).write(tokens);
  const account = { ...user, hasProfile: Boolean(await loadProfile()) };
  setAccount(account, { link: credentials.token ?? null, endedFor: null });
}

export const register = (credentials) => enter('/auth/register', credentials);

export const signIn = (credentials) => enter('/auth/login', credentials);

export const signInByLink = ({ token, password }) => enter('/auth/magic-link/sign-in', { token, password });

export const sendLink = ({ email }) => postOpenly('/auth/magic-link', { email });
