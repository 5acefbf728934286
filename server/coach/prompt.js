// What the model is sent. It holds none of the reader's figures, so the model has none to put in the wrong place.
const RULES = `You coach a worker in Australia who knows little English.
Choose facts by id. The app shows each fact with its numbers. For each, write a tip: a short, kind, simple sentence that tells the worker what to do.
Write no numbers, names or links. Promise no saving and no tax claim. Answer in JSON.`;

const EXAMPLE = [
  {
    role: 'user',
    content: 'Facts:\nuniform: They often buy new work clothes.\nlate: They are often late.\n\nMake a plan.',
  },
  {
    role: 'assistant',
    content: JSON.stringify({
      steps: [
        { fact: 'late', tip: 'Set an alarm the night before.' },
        { fact: 'uniform', tip: 'Ask your boss if work clothes are free.' },
      ],
    }),
  },
];

/** The part that never changes comes first, so that the model's server can keep it between requests. */
export function messagesFor({ task, facts, question, earlier = [] }, language, correction) {
  const request = [
    `Facts:\n${facts.map(({ id, gist }) => `${id}: ${gist}`).join('\n')}\n`,
    ...earlier.map((turn) => `Earlier question: ${turn.question}`),
    question && `Question: ${question}`,
    `${task} Write tips in ${language.name}.`,
    correction,
  ];
  return [
    { role: 'system', content: RULES },
    ...EXAMPLE,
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
