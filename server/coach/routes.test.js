import assert from 'node:assert/strict';
import { after, beforeEach, describe, it } from 'node:test';
import { startTestServer } from '../testing.js';
import { choosing, completion, startModelStandIn } from './testing.js';

const TOTALS = {
  weeks: [{ weeksAgo: 0, earnedCents: 60000, minutes: 1200, spentCents: 9000 }],
  categories: [{ category: 'phone', cents: 9000 }],
  hourCents: 3000,
  goalCents: 100000,
  projectedCents: 24000,
};
const PATTERNS = { weekdays: [], payers: [], longestRunDays: 0, currentRunDays: 0 };
const RISE = {
  kind: 'price_rise',
  category: 'phone',
  cents: 12000,
  recurrence: 'monthly',
  priceCents: 5000,
  oldPriceCents: 4000,
};
const BODIES = {
  expenses: { ...TOTALS, findings: [RISE] },
  insights: { ...TOTALS, ...PATTERNS },
  shift: { ...TOTALS, shift: { cents: 24000, minutes: 480 } },
  chat: { ...TOTALS, ...PATTERNS, earlier: [], question: 'Can I afford a $350 drill?' },
};
const GOOD = choosing({ price_rise: 'Ring them today.' });
const SHOWN = /^200 1\. \*\*Ask for a lower price on Item 1\.\*\*\n {3}Ring them today\.\n/;

async function start(env, overrides) {
  const server = await startTestServer(env, overrides);
  after(server.stop);
  async function newUser() {
    const { accessToken: token } = await server.register();
    return (route = 'expenses', body = BODIES[route], on = server) =>
      on.call('POST', `/coach/${route}`, { body, token });
  }
  return { ...server, newUser };
}

const outcome = ({ status, body }) => `${status} ${body.code ?? body.text}`;

const model = await startModelStandIn();
after(model.stop);
const builtIn = await start();
const twin = await start(builtIn.databaseEnv);
const failing = await start({ COACH_FAIL: '1' });
const withModel = await start({ LLM_BASE_URL: `${model.baseUrl}/`, LLM_MODEL: 'small', LLM_API_KEY: 'secret' });
const reasoning = await start({ LLM_BASE_URL: model.baseUrl });
const impatient = await start({}, { llm: { baseUrl: model.baseUrl, deadlineMs: 50 } });

describe('with no model', () => {
  it('says what overtime and allowances paid', async () => {
    const ruleParts = [
      { kind: 'overtime', cents: 9478, minutes: 120 },
      { kind: 'allowance', cents: 471, minutes: 0 },
    ];
    const ask = await builtIn.newUser();
    const said = /Overtime paid \$94.78, for 2 hours. Allowances and extras paid \$4.71./;
    assert.match((await ask('shift', { ...TOTALS, shift: { ...BODIES.shift.shift, ruleParts } })).body.text, said);
    assert.match((await ask('chat', { ...BODIES.chat, ruleParts, question: 'How much overtime?' })).body.text, said);
  });

  it('builds the plan from the facts, and says that it is built in', async () => {
    const { body } = await (await builtIn.newUser())();
    assert.equal(body.source, 'built_in');
    assert.deepEqual(body.text.split('\n\n'), [
      '1. **Ask for a lower price on Item 1.**\n   Get a quote from another seller first, then ring them.',
      'This plan could keep up to $120.00 a year. That is about 4 hours of your work.',
      'You spent $90.00 in the last 12 weeks. That is 15% of the $600.00 you earned, and leaves $510.00 before tax. Your biggest category is phone, at $90.00.',
    ]);
  });

  it('puts a price from the question into hours of work', async () => {
    const { body } = await (await builtIn.newUser())('chat');
    assert.match(body.text, /^\$350\.00 is about 12 hours of your work\./);
  });

  it('takes spending that refunds put below zero', async () => {
    const refunded = { ...BODIES.expenses, categories: [{ category: 'tools', cents: -500 }] };
    assert.equal((await (await builtIn.newUser())('expenses', refunded)).status, 200);
  });

  it('takes what 1.0 sent: up to 30 findings, and each turn’s answer', async () => {
    const ask = await builtIn.newUser();
    const planFor = async (count) => outcome(await ask('expenses', { ...TOTALS, findings: Array(count).fill(RISE) }));
    assert.equal(await planFor(30), await planFor(5));
    const earlier = [{ question: 'Am I on track?', answer: 'Yes.' }];
    assert.equal((await ask('chat', { ...BODIES.chat, earlier })).status, 200);
  });

  it('refuses a stranger, and any field or text that is not an aggregate', async () => {
    assert.equal((await builtIn.call('POST', '/coach/expenses', { body: BODIES.expenses })).status, 401);
    const ask = await builtIn.newUser();
    const wrong = [
      ['expenses', { name: 'Mai' }],
      ['expenses', { language: 'Mai' }],
      ['expenses', { findings: [{ ...RISE, key: 'price_rise/telco' }] }],
      ['expenses', { findings: [{ ...RISE, expenseIds: [] }] }],
      ['expenses', { findings: [{ ...RISE, category: 'Telco' }] }],
      ['expenses', { findings: Array(31).fill(RISE) }],
      ['expenses', { weeks: [{ ...TOTALS.weeks[0], note: 'hello' }] }],
      ['insights', { payers: [{ payer: 'Acme', cents: 1, hourCents: null }] }],
      ['shift', { shift: { cents: 1, minutes: 1, notes: 'hello' } }],
      ['chat', { question: 'a'.repeat(3001) }],
    ];
    for (const [route, change] of wrong) {
      assert.equal((await ask(route, { ...BODIES[route], ...change })).status, 400, JSON.stringify(change));
    }
  });

  it('allows each user 20 requests a day, over all routes and all processes', async () => {
    const ask = await builtIn.newUser();
    const routes = Object.keys(BODIES);
    const replies = await Promise.all(
      Array.from({ length: 24 }, (_, turn) => ask(routes[turn % 4], undefined, turn % 3 ? builtIn : twin)),
    );
    assert.deepEqual(replies.filter(({ status }) => status !== 200).map(outcome), Array(4).fill('429 coachLimit:20'));
    assert.equal((await (await builtIn.newUser())()).status, 200);
    await builtIn.app.db
      .updateTable('allowances')
      .set({ resets_at: Date.now() - 1 })
      .execute();
    assert.equal((await ask()).status, 200);
  });

  it('fails when switched to, without using up the day', async () => {
    const ask = await failing.newUser();
    for (let turn = 0; turn < 21; turn += 1) assert.equal(outcome(await ask()), '503 coachUnavailable');
  });
});

describe('with a model', () => {
  beforeEach(() => (model.requests = []));

  async function outcomeOf(replies, route) {
    model.replies = replies;
    return outcome(await (await withModel.newUser())(route));
  }

  it('speaks the chat protocol, and lets the model choose only facts that there are', async () => {
    model.replies = [GOOD];
    assert.equal((await (await withModel.newUser())()).body.source, 'model');
    const [{ url, headers, body }] = model.requests;
    assert.deepEqual(
      [url, headers.authorization, body.model, body.stream],
      ['/v1/chat/completions', 'Bearer secret', 'small', false],
    );
    assert.deepEqual(body.response_format.json_schema.schema.properties.steps.items.properties.fact.enum, [
      'price_rise',
    ]);
  });

  it('asks once more after a figure of the model’s own', async () => {
    assert.match(await outcomeOf([choosing({ price_rise: 'You will save $120 a week.' }), GOOD]), SHOWN);
    assert.match(model.requests[1].body.messages.at(-1).content, /no number or amount/);
  });

  const unusable = {
    'a true amount in the model’s own words': choosing({ price_rise: 'You spent $120.00 on fuel.' }),
    'a fact that there is not': choosing({ lottery: 'Buy a ticket.' }),
    prose: 'Make a budget and shop around.',
    'a promised tax claim': choosing({ price_rise: 'You can claim it on tax.' }),
    'an empty reply': completion({ content: null }),
    'only reasoning': completion({ content: '', reasoning: GOOD }, 'length'),
    'reasoning that never ends': completion({ content: `<think>${GOOD}` }, 'length'),
    'a reply that is cut off': completion({ content: GOOD.slice(0, -9) }, 'length'),
  };
  for (const [name, reply] of Object.entries(unusable)) {
    it(`drops ${name} after two tries`, async () => {
      assert.equal(await outcomeOf([reply]), '502 coachUnreliable');
      assert.equal(model.requests.length, 2);
    });
  }

  it('finds the reply beside reasoning, or in a code fence', async () => {
    const replies = [
      completion({ content: GOOD, reasoning_content: 'Maybe $7.' }),
      `<think>Maybe {$7}.</think>\n\n${GOOD}`,
      `Maybe {$7}.</think>${GOOD}`,
      `Here it is:\n\`\`\`json\n${GOOD}\n\`\`\``,
    ];
    for (const reply of replies) assert.match(await outcomeOf([reply]), SHOWN);
  });

  it('drops the settings that a reasoning model refuses, and remembers them', async () => {
    const refusing = (param, message) => ({ status: 400, body: { error: { message, param } } });
    function reasoningModel(body) {
      if ('max_tokens' in body)
        return refusing('max_tokens', "'max_tokens' is not supported with this model. Use 'max_completion_tokens'.");
      if ('temperature' in body) return refusing('temperature', "'temperature' does not support 0.2 with this model.");
      return GOOD;
    }
    model.replies = [reasoningModel];
    const ask = await reasoning.newUser();
    assert.match(outcome(await ask()), SHOWN);
    assert.match(outcome(await ask()), SHOWN);
    assert.equal(model.requests.length, 4);
    assert.ok(model.requests[3].body.max_completion_tokens > 0);
  });

  it('turns the model server’s errors into reasons, and never into a 401', async () => {
    const errors = [
      [429, { error: { message: 'too many requests' } }, '503 coachBusy'],
      [503, { error: { code: 503, message: 'Loading model', type: 'unavailable_error' } }, '503 coachBusy'],
      [404, { error: { message: "model 'small' not found", type: 'not_found_error' } }, '502 coachUnavailable'],
      [401, { error: { message: 'Invalid API Key' } }, '502 coachUnavailable'],
      [400, { error: { message: 'the request exceeds the context size' } }, '502 coachUnavailable'],
      [200, { choices: [] }, '502 coachUnavailable'],
    ];
    for (const [status, body, expected] of errors) assert.equal(await outcomeOf([{ status, body }]), expected);
  });

  it('keeps one request waiting while a cold model loads, and charges the user for none', async () => {
    const isWaking = (body) => body.max_tokens === 1;
    const waiting = new Promise((resolve) => {
      model.replies = [(body) => new Promise(() => isWaking(body) && resolve())];
    });
    const ask = await impatient.newUser();
    for (let turn = 0; turn < 21; turn += 1) assert.equal(outcome(await ask()), '504 coachTooSlow');
    await waiting;
    assert.equal(model.requests.filter(({ body }) => isWaking(body)).length, 1);
  });
});
