import * as messages from '../services/coach/messages.js';
import * as requests from '../services/coach/requests.js';
import { restoreRows } from '../services/database/save.js';
import { action, currentConnection, query } from './database.js';
import { api } from './session.js';

export const loadConversation = query(messages.readConversation);

export const deleteMessages = action(messages.deleteMessages);
export const restoreMessages = action((tx, ids) => restoreRows(tx, 'coach_messages', ids));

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

/** The plan already `saved` for these very facts, if there is one. */
export const loadPlan = query(async (db, findings) => {
  const { id, body } = await requests.readExpensesRequest(db, findings);
  const hasFacts = findings.length > 0 || body.categories.length > 0;
  return { id, hasFacts, saved: await messages.readMessage(db, id) };
});
