// The OpenAI-compatible chat protocol.
import { refusal } from '../http.js';

// llama.cpp answers 503 while it loads the model, and Ollama when its queue is full.
const BUSY = [429, 503];
const LOADING_MS = 5 * 60_000;

/**
 * Settings that some models refuse, and what is sent in the place of each. A model that wants `max_completion_tokens`
 * may spend most of them on reasoning.
 */
const INSTEAD_OF = {
  max_tokens: { max_completion_tokens: 4000, reasoning_effort: 'low' },
  temperature: {},
  reasoning_effort: {},
  response_format: {},
};

function settingsWithout(refused, wanted) {
  const kept = Object.entries(wanted).map(([name, value]) =>
    refused.has(name) ? settingsWithout(refused, INSTEAD_OF[name]) : { [name]: value },
  );
  return Object.assign({}, ...kept);
}

/** A client for the model that `llm` names. It remembers which settings that model refuses. */
export function openModel({ baseUrl, model, apiKey }, log) {
  const [refused, closing] = [new Set(), new AbortController()];
  let isWaking = false;

  async function post(messages, wanted, signal) {
    const settings = settingsWithout(refused, wanted);
    const response = await fetch(`${baseUrl.replace(/\/+$/, '')}/chat/completions`, {
      method: 'POST',
      headers: { 'content-type': 'application/json', ...(apiKey && { authorization: `Bearer ${apiKey}` }) },
      body: JSON.stringify({ model, messages, stream: false, ...settings }),
      redirect: 'error',
      signal,
    });
    const body = await response.text();
    // Reasoning that the server has set apart, in `reasoning_content` or `reasoning`, is never read.
    if (response.ok) return String(JSON.parse(body).choices[0].message.content ?? '');
    const culprit = Object.keys(INSTEAD_OF).find((name) => name in settings && body.includes(name));
    if (response.status !== 400 || !culprit)
      throw Object.assign(new Error(`${response.status} ${body.slice(0, 300)}`), { status: response.status });
    refused.add(culprit);
    return post(messages, wanted, signal);
  }

  function warn(error) {
    const cause = error.cause?.message ?? error.message;
    log.warn(`The language model failed: ${apiKey ? cause.replaceAll(apiKey, '[key]') : cause}`);
  }

  /** Ollama stops loading a model when its caller hangs up, so one tiny request waits for as long as loading takes. */
  async function wake() {
    if (isWaking) return;
    isWaking = true;
    const signal = AbortSignal.any([closing.signal, AbortSignal.timeout(LOADING_MS)]);
    await post([{ role: 'user', content: 'Hello' }], { max_tokens: 1 }, signal).catch(warn);
    isWaking = false;
  }

  /** Gives the reply's text, or throws the refusal that the app should get. The cause goes to the log. */
  async function complete(messages, schema, signal) {
    const response_format = { type: 'json_schema', json_schema: { name: 'advice', strict: true, schema } };
    try {
      return await post(messages, { max_tokens: 500, temperature: 0.2, response_format }, signal);
    } catch (error) {
      warn(error);
      if (!signal.aborted)
        throw BUSY.includes(error.status) ? refusal(503, 'coachBusy') : refusal(502, 'coachUnavailable');
      wake();
      throw refusal(504, 'coachTooSlow');
    }
  }

  return { complete, close: () => closing.abort() };
}
