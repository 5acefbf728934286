// What the model is sent. It holds none of the reader's figures, so the model has none to put in the wrong place.
const RULES = `You coach a worker in Australia who knows little English.
Choose facts by id. The app shows each fact with its numbers. For each, write a tip: a short, kind, simple sentence that tells the worker what to do. Keep to a fact's advice, if it has any.
Write no numbers, names or links. Suggest no loan or credit card. Promise no saving and no tax claim. Answer in JSON.`;

const EXAMPLE_FACTS = `Facts:
uniform: They often buy new work clothes. Advice: Washing them gently helps.
late: They are often late.`;
const LATE = { fact: 'late', tip: 'Set an alarm the night before.' };
const UNIFORM = { fact: 'uniform', tip: 'Wash work clothes in cold water.' };

export const EXAMPLE_TIPS = [LATE.tip, UNIFORM.tip];

const example = (request, steps) => [
  { role: 'user', content: `${EXAMPLE_FACTS}\n\n${request}` },
  { role: 'assistant', content: JSON.stringify({ steps }) },
];

// A small model copies the example's length, so a question gets a short one.
const EXAMPLES = {
  plan: example('Make a plan.', [UNIFORM, LATE]),
  question: example('Question: Do I start on time?', [LATE]),
};

const lineFor = ({ id, gist, tip }) => `${id}: ${gist}${tip ? ` Advice: ${tip}` : ''}`;

/** The part that never changes comes first, so that the model's server can keep it between requests. */
export function messagesFor({ task, facts, question, earlier = [] }, language, correction) {
  const request = [
    `Facts:\n${facts.map(lineFor).join('\n')}\n`,
    ...earlier.map((turn) => `Earlier question: ${turn.question}`),
    `${task} Write tips in ${language.name}.`,
    question && `Question: ${question}`,
    correction,
  ];
  return [
    { role: 'system', content: RULES },
    ...(question ? EXAMPLES.question : EXAMPLES.plan),
    { role: 'user', content: request.filter(Boolean).join('\n') },
  ];
}

const objectOf = (properties) => ({
  type: 'object',
  properties,
  required: Object.keys(properties),
  additionalProperties: false,
});

/** The reply's JSON schema. A server may ignore it, so `readSteps` checks everything again. */
export function schemaFor({ facts, most }) {
  const step = objectOf({ fact: { type: 'string', enum: facts.map(({ id }) => id) }, tip: { type: 'string' } });
  return objectOf({ steps: { type: 'array', items: step, minItems: 1, maxItems: Math.min(most, facts.length) } });
}
