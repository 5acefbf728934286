// The operator pays for each request to the model. Past these, the coach answers in its built-in words.
import { takeAllowances } from '../allowances.js';
import { findUser } from '../auth/users.js';
import { outsideCallerOf } from '../callers.js';

export const MODEL_REQUESTS_A_DAY = { caller: 200, allUnconfirmed: 1000 };

const daily = (subject, limit) => ({ key: `model:${subject}`, limit, periodMs: 86_400_000 });

/** Counts the request, if it may go to the model. */
export async function mayAskModel(db, request) {
  const [user, caller] = [await findUser(db, 'id', request.userId), outsideCallerOf(request)];
  const allowances = [
    ...(caller ? [daily(caller, MODEL_REQUESTS_A_DAY.caller)] : []),
    ...(user?.confirmed_at ? [] : [daily('unconfirmed', MODEL_REQUESTS_A_DAY.allUnconfirmed)]),
  ];
  return !(await takeAllowances(db, allowances));
}
