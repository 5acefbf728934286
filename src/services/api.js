import axios from 'axios';
import { Refusal } from '../domain/refusal.js';
import { FILE_BYTES_HEADER, TIMEOUT_MS } from '../domain/syncLimits.js';
import { isReplyTo, refusalCodeIn } from './apiReplies.js';

/** The only refusals that say that the session is over. */
const SESSION_ENDINGS = ['signedOut'];

const endsSession = (error) => error.status === 401 && SESSION_ENDINGS.includes(error.code);

/** A proxy in front of the server may refuse a big body, or say that the server is down. */
function codeOfStranger(status) {
  if (status === 413) return 'tooBig';
  return status >= 500 && status <= 504 ? 'serverFailed' : 'notOurServer';
}

function refusalFor(request, { response, code }) {
  if (!response || response.status < 300) {
    return new Refusal(['ECONNABORTED', 'ETIMEDOUT'].includes(code) ? 'timedOut' : 'offline');
  }
  const ours = refusalCodeIn(request, response);
  if (!ours) return new Refusal(codeOfStranger(response.status));
  return Object.assign(new Refusal(ours), { status: response.status });
}

/**
 * The server's client. Every failure is a Refusal, whose `status` is set only if the server itself answered.
 * @param {{baseURL: string, tokens: {read: Function, write: Function}, onSessionEnded: Function, language?: Function}} setup
 */
export function createApi({ baseURL, tokens, onSessionEnded, language = () => 'en' }) {
  const http = axios.create({ baseURL, timeout: TIMEOUT_MS });
  http.interceptors.request.use((request) => {
    request.headers.set('accept-language', language());
    return request;
  });
  let lastRefresh = null;

  /** A request that needs no sign-in. Takes axios's options and gives the reply's body, or `{bytes, fileBytes}`. */
  async function open(request) {
    const response = await http.request(request).catch((error) => Promise.reject(refusalFor(request, error)));
    if (!isReplyTo(request, response)) throw new Refusal('notOurServer');
    if (request.responseType !== 'arraybuffer') return response.data;
    return { bytes: new Uint8Array(response.data), fileBytes: Number(response.headers[FILE_BYTES_HEADER]) };
  }

  const withToken = (request, { accessToken }) =>
    open({ ...request, headers: { ...request.headers, authorization: `Bearer ${accessToken}` } });

  /** False once the user has signed out, or in as someone else. A late reply must then change nothing. */
  const areCurrent = async (held) => (await tokens.read())?.refreshToken === held.refreshToken;

  async function endSessionOn401(error, held) {
    if (endsSession(error) && (await areCurrent(held))) onSessionEnded();
    throw error;
  }

  async function refresh(held) {
    const request = { method: 'post', url: '/auth/refresh', data: { refreshToken: held.refreshToken ?? '' } };
    const fresh = await open(request).catch((error) => endSessionOn401(error, held));
    if (!(await areCurrent(held))) throw new Refusal('signedOut');
    await tokens.write(fresh);
    return fresh;
  }

  /** Requests that were sent with the same tokens share one refresh, however late their 401 comes. */
  function refreshOnce(held) {
    if (!lastRefresh || lastRefresh.token !== held.refreshToken) {
      lastRefresh = { token: held.refreshToken, result: refresh(held) };
      lastRefresh.result.catch(() => (lastRefresh = null));
    }
    return lastRefresh.result;
  }

  /** A request as the signed-in user. A 401 gets one refresh, and a second ends the session. */
  async function signed(request) {
    const held = (await tokens.read()) ?? {};
    try {
      return await withToken(request, held);
    } catch (error) {
      if (error.status !== 401) throw error;
    }
    const fresh = await refreshOnce(held);
    return withToken(request, fresh).catch((error) => endSessionOn401(error, fresh));
  }

  return { open, signed };
}
