import * as messages from '../data/coach/messages.js';
import * as requests from '../data/coach/requests.js';
import { currentConnection } from '../data/live.js';
import { api } from './server.js';

// Asking the same thing while its answer is on the way shares that answer, and spends no second request.
const underWay = new Map();

/** Sends the request that `read` makes, and saves the reply in the account that asked. A failure saves nothing. */
async function consult(read, subject, typed) {
  const [client, connection] = [api(), await currentConnection()];
  const request = await connection.read(read, subject);
  const key = request.id ?? JSON.stringify([request.route, subject]);
  if (underWay.get(key)?.connection !== connection) {
    const saved = client
      .signed({ method: 'post', url: `/coach/${request.route}`, data: request.body })
      .then((reply) => connection.write(messages.saveReply, request, reply, typed))
      .finally(() => underWay.delete(key));
    underWay.set(key, { connection, saved });
  }
  return underWay.get(key).saved;
}

export const askQuestion = (typed) => consult(requests.readChatRequest, typed, typed);
export const askForInsights = () => consult(requests.readInsightsRequest);
export const askAboutShift = (shift) => consult(requests.readShiftRequest, shift);
export const askForPlan = (findings) => consult(requests.readExpensesRequest, findings);
