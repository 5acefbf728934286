import { withNames, withoutNumbers } from '../../domain/coach/privacy.js';
import { MAX_EARLIER_TURNS } from '../../domain/coach/requests.js';
import { MAX_MESSAGE } from '../../domain/records/coach.js';
import { readDeviceValue, writeDeviceValue } from '../database/deviceValues.js';
import { rowById, selectRows } from '../database/rows.js';
import { deleteRows, restoreRows, saveRows } from '../database/save.js';

const KINDS = { chat: 'chat', shift: 'post_shift', insights: 'insight', expenses: 'expense_analysis' };
const TURNS = 'coach_turns';

/** The last questions as the model saw them. Saved messages have names in them, so they never go back to it. */
export const readEarlierTurns = async (db) =>
  ((await readDeviceValue(db, TURNS)) ?? []).map(({ question }) => ({ question }));

export async function readMessage(db, id) {
  const message = await rowById(db, 'coach_messages', id);
  return message && !message.deleted_at ? message : null;
}

/** The newest `count` messages, newest first. An answer holds its `question`. */
export async function readConversation(db, count) {
  const newestFirst = 'WHERE deleted_at IS NULL ORDER BY created_at DESC LIMIT ?';
  const rows = await selectRows(db, 'coach_messages', newestFirst, [2 * count + 1]);
  const messages = [];
  for (const row of rows) {
    const answer = messages.at(-1);
    const isItsQuestion = row.role === 'user' && answer?.role === 'assistant' && answer.kind === 'chat';
    if (isItsQuestion && !answer.question) answer.question = row;
    else messages.push(row);
  }
  return { messages: messages.slice(0, count), hasMore: messages.length > count };
}

/** Keeps the coach's `reply` to a request, with what the user `typed` if it was chat. Gives the saved message. */
export async function saveReply(tx, { id = tx.newId(), route, body, names }, reply, typed) {
  const [kind, now] = [KINDS[route], tx.now()];
  const message = {
    id,
    kind,
    role: 'assistant',
    text: withNames(reply.text, names).slice(0, MAX_MESSAGE),
    created_at: new Date(now).toISOString(),
    source: reply.source,
    sent: JSON.stringify(body),
    deleted_at: null,
  };
  const rows = [message];
  if (typed) {
    // Messages sync unencrypted, so a private number isn't kept either.
    const text = withoutNumbers(typed).slice(0, MAX_MESSAGE);
    rows.push({ id: tx.newId(), kind, role: 'user', text, created_at: new Date(now - 1).toISOString() });
    const turns = [...(await readEarlierTurns(tx)), { question: body.question }];
    await writeDeviceValue(tx, TURNS, turns.slice(-MAX_EARLIER_TURNS));
  }
  await saveRows(tx, 'coach_messages', rows);
  return message;
}

/** The model is no longer reminded of the chat so far, since part of it may be in these messages. */
export async function deleteMessages(tx, ids) {
  await writeDeviceValue(tx, TURNS, []);
  await deleteRows(tx, 'coach_messages', ids);
}

export const restoreMessages = (tx, ids) => restoreRows(tx, 'coach_messages', ids);
