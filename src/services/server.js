import { openAccountId } from '../data/live.js';
import { languageCode } from '../i18n/index.js';
import { tokensOf } from './account/tokens.js';
import { createApi } from './api.js';
import { apiAddress } from './apiAddress.js';

const clients = new Map();
let endSession = () => {};

/** `handler(accountId)` is called when the server refuses an account's tokens. */
export const whenSessionEnds = (handler) => void (endSession = handler);

/** The server's client for the signed-in account: see `createApi`. */
export function api() {
  const id = openAccountId();
  const onSessionEnded = () => endSession(id);
  if (!clients.has(id))
    clients.set(id, createApi({ baseURL: apiAddress(), tokens: tokensOf(id), onSessionEnded, language: languageCode }));
  return clients.get(id);
}

export const postOpenly = (url, data) => api().open({ method: 'post', url, data });
