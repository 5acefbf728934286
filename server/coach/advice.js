// The model chooses and orders facts, and words a tip for each. The app writes every figure.
import { refusal } from '../http.js';
import { messagesFor, schemaFor } from './prompt.js';
import { readSteps } from './reply.js';

// For both tries together. The app gives up at 15 seconds.
export const DEADLINE_MS = 12_000;

const CORRECTION = 'Answer only with the JSON. Keep each tip short, with no number or amount in it.';

/** The facts that `model` chose. A reply that fails its checks is asked for once more, then dropped. */
export async function stepsFromModel(model, brief, language, deadlineMs = DEADLINE_MS) {
  const signal = AbortSignal.timeout(deadlineMs);
  for (const correction of [null, CORRECTION]) {
    const reply = await model.complete(messagesFor(brief, language, correction), schemaFor(brief), signal);
    const steps = readSteps(reply, brief, language);
    if (steps) return steps;
  }
  throw refusal(502, 'coachUnreliable');
}
