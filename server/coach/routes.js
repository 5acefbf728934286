import { COACH_REQUESTS } from '../../src/domain/coach/requests.js';
import { returnAllowance, takeAllowance } from '../allowances.js';
import { parse, refusal } from '../http.js';
import { stepsFromModel } from './advice.js';
import { BRIEFS } from './briefs.js';
import { COACH_LANGUAGES } from './languages.js';
import { openModel } from './model.js';
import { mayAskModel } from './modelLimits.js';
import { withinWordLimit } from './reply.js';

const DAILY = { limit: 20, periodMs: 86_400_000 };
const BODY_LIMIT = 128 * 1024;

// The model gave no answer to these, so they don't use up the user's day.
const NOT_COUNTED = ['coachUnavailable', 'coachBusy', 'coachTooSlow'];

export async function coachRoutes(app) {
  const { coachFails, llm } = app.config;
  const model = llm.baseUrl && openModel(llm, app.log);
  if (model) app.addHook('onClose', async () => model.close());

  async function answer(name, body, request) {
    if (coachFails) throw refusal(503, 'coachUnavailable');
    const language = COACH_LANGUAGES[body.language];
    const brief = BRIEFS[name](body, language);
    const usesModel = model && brief.facts.length > 0 && (await mayAskModel(app.db, request));
    const chosen = usesModel ? await stepsFromModel(model, brief, language, llm.deadlineMs) : brief.builtIn;
    return { text: withinWordLimit(brief.layOut(chosen)), source: usesModel ? 'model' : 'built_in' };
  }

  for (const [name, schema] of Object.entries(COACH_REQUESTS)) {
    app.post(`/coach/${name}`, { onRequest: app.signedIn, bodyLimit: BODY_LIMIT }, async (request) => {
      const body = parse(schema, request.body);
      const key = `coach:${request.userId}`;
      if (!(await takeAllowance(app.db, key, DAILY))) throw refusal(429, `coachLimit:${DAILY.limit}`);
      try {
        return await answer(name, body, request);
      } catch (error) {
        if (NOT_COUNTED.includes(error.code)) await returnAllowance(app.db, key);
        throw error;
      }
    });
  }
}
