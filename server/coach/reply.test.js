import assert from 'node:assert/strict';
import { it } from 'node:test';
import { coachRequests } from '../../src/testing/coachRequests.js';
import { BRIEFS } from './briefs.js';
import { COACH_LANGUAGES } from './languages.js';
import { EXAMPLE_TIPS, messagesFor } from './prompt.js';
import { readSteps, withinWordLimit } from './reply.js';
import { choosing } from './testing.js';

const { en } = COACH_LANGUAGES;
const BRIEF = { most: 2, facts: ['goal', 'rest', 'days'].map((id) => ({ id, tip: 'Built in.' })) };

const tipsIn = (reply) => readSteps(reply, BRIEF, en)?.map(({ id, tip }) => `${id}: ${tip}`);

it('tells the model no figure, and writes every fact whole', () => {
  for (const { route, body } of coachRequests()) {
    const brief = BRIEFS[route](body, en);
    const sent = JSON.stringify(messagesFor({ ...brief, question: null }, en));
    assert.doesNotMatch(sent.replace(/(Company|Client) \d|_\d/g, ''), /[\d$%]/);
    assert.doesNotMatch(brief.layOut(brief.facts) + sent, /undefined|null|NaN|false/);
    assert.equal(new Set(brief.facts.map(({ id }) => id)).size, brief.facts.length);
  }
});

it('lets no numeral of any script, no amount in words and no link through', () => {
  const refused = [
    'Save $5.',
    'Work 3 more days.',
    'Thank Company 1.',
    'Tiết kiệm 50 đô.',
    '每周省５０元。',
    'हप्तामा ५० बचत गर्नुहोस्।',
    'Keep ½ of it.',
    'Save ₫ each week.',
    'Save fif**ty** a week.',
    'Put aside ten per cent.',
    'See www.example.com.',
    '![a](b)',
    '<b>Rest.</b>',
    'word '.repeat(60),
    '...',
    ...EXAMPLE_TIPS,
  ];
  for (const tip of refused) {
    assert.deepEqual(tipsIn(choosing({ rest: tip, goal: 'Go on.' })), ['rest: Built in.', 'goal: Go on.'], tip);
    assert.equal(tipsIn(choosing({ rest: tip })), undefined);
  }
  for (const tip of ['Hãy nghỉ ngơi.', '请休息一下。', 'आराम गर्नुहोस्।', 'Eat at the canteen.']) {
    assert.deepEqual(tipsIn(choosing({ rest: tip })), [`rest: ${tip}`]);
  }
});

it('keeps the model’s order, with each fact once and no more than fit', () => {
  const steps = ['days', 'days', 'unknown', 'goal', 'rest'].map((fact) => ({ fact, tip: '**Go**\n on.' }));
  assert.deepEqual(tipsIn(JSON.stringify({ steps })), ['days: Go on.', 'goal: Go on.']);
});

it('leaves off whole lines past 300 words', () => {
  const line = 'You paid $12.50 for it last week.\n';
  assert.equal(withinWordLimit(line.repeat(60)), line.repeat(42).trim());
  assert.equal(withinWordLimit(line), line);
});

it('offers only the facts that a question’s words point to, and shows no tip where a fact has no advice', () => {
  const { body } = coachRequests().find((request) => request.body.question?.includes('Company 2'));
  const brief = BRIEFS.chat(body, en);
  assert.deepEqual(
    brief.facts.map(({ id }) => id),
    ['Company 2'],
  );
  for (const tip of ['Check your payslips.', 'Thank Company 1.']) {
    assert.equal(brief.layOut(readSteps(choosing({ 'Company 2': tip }), brief, en)), brief.facts[0].text);
  }
});

it('reads a question’s price with a sign or in its language’s words, and no other number', () => {
  const [{ body }] = coachRequests().filter((request) => request.body.question && request.body.hourCents);
  const priceIn = (code, question) => {
    const { facts } = BRIEFS.chat({ ...body, question }, COACH_LANGUAGES[code]);
    return facts.find(({ id }) => id === 'price')?.text.match(/\$[\d,.]+\d/)[0];
  };
  for (const [code, question] of [
    ['en', 'Can I afford 2 drills for $1,300?'],
    ['en', 'Can I afford 2 drills for 1300 dollars?'],
    ['vi', 'Tôi có nên mua máy khoan 1300$ không?'],
    ['vi', 'Tôi có nên mua máy khoan 1300 đô không?'],
    ['zh', '我能买1300刀的电钻吗'],
    ['ne', 'म 1300 डलरको ड्रिल किन्न सक्छु?'],
  ]) {
    assert.equal(priceIn(code, question), '$1,300.00', question);
  }
  assert.equal(priceIn('en', 'Can I afford 2 drills?'), undefined);
  assert.equal(priceIn('vi', 'Tôi có nên mua xe 1.300 đô không?'), undefined);
});

it('answers a question about one kind of spending with that category', () => {
  const { body } = coachRequests().at(-1);
  const idsFor = (code, question) =>
    BRIEFS.chat({ ...body, question }, COACH_LANGUAGES[code]).builtIn.map(({ id }) => id);
  assert.deepEqual(idsFor('en', 'How much do I spend on petrol?'), ['fuel']);
  assert.deepEqual(idsFor('en', 'What do tolls and my phone cost?'), ['phone', 'travel']);
  assert.deepEqual(idsFor('zh', '我买工具花了多少？'), ['tools']);
  assert.deepEqual(idsFor('vi', 'Chi phí của tôi là bao nhiêu?'), ['spending']);
});
