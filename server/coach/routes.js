import { COACH_REQUESTS } from '../../src/domain/coach/requests.js';
import { returnAllowance, takeAllowance } from '../allowances.js';
import { parse, refusal } from '../http.js';
import { adviceFromModel } from './advice.js';
import { BRIEFS } from './briefs.js';
import { mayAskModel } from './modelLimits.js';
import { cutAtSentence } from './replyText.js';

const DAILY = { limit: 20, periodMs: 86_400_000 };
const BODY_LIMIT = 128 * 1024;

// The model did no work for these, so they don't use up the user's day.
const NOT_COUNTED = ['coachUnavailable', 'coachBusy'];

async function answer({ config: { coachFails, llm }, db }, brief, request) {
  if (coachFails) throw refusal(503, 'coachUnavailable');
  if (!llm.baseUrl || !(await mayAskModel(db, request)))
    return { text: cutAtSentence(brief.builtIn), source: 'built_in' };
  return { text: await adviceFromModel(llm, brief, request.log), source: 'model' };
}

export async function coachRoutes(app) {
  for (const [name, schema] of Object.entries(COACH_REQUESTS)) {
    app.post(`/coach/${name}`, { onRequest: app.signedIn, bodyLimit: BODY_LIMIT }, async (request) => {
      const brief = BRIEFS[name](parse(schema, request.body));
      const key = `coach:${request.userId}`;
      if (!(await takeAllowance(app.db, key, DAILY))) throw refusal(429, `coachLimit:${DAILY.limit}`);
      try {
        return await answer(app, brief, request);
      } catch (error) {
        if (NOT_COUNTED.includes(error.code)) await returnAllowance(app.db, key);
        throw error;
      }
    });
  }
}
