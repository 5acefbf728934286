import assert from 'node:assert/strict';
import { after, it } from 'node:test';
import { LANGUAGES, LANGUAGE_CODES } from '../src/languages/index.js';
import { createApi } from '../src/services/api.js';
import { coachRequests } from '../src/testing/coachRequests.js';
import { PASSWORD, startAuthServer } from './auth/testing.js';
import { BRIEFS } from './coach/briefs.js';
import { COACH_LANGUAGES } from './coach/languages.js';
import { messagesFor } from './coach/prompt.js';
import { readSteps } from './coach/reply.js';
import { readTexts } from './languages.js';

const server = await startAuthServer();
after(server.stop);

const GOAL_QUESTIONS = {
  en: 'Will I reach my goal?',
  vi: 'Tôi có đạt mục tiêu không?',
  zh: '我能达到目标吗？',
  ne: 'मेरो लक्ष्य पूरा हुन्छ?',
};
const FIGURES_IN_WORDS = {
  en: 'Save fifty.',
  vi: 'Để dành một trăm đô la.',
  zh: '每周省一百澳元。',
  ne: 'हजार डलर बचाउनुहोस्।',
};

const figuresIn = (text) => text.match(/\$[\d,]+\.\d\d|(Company|Client|Item) \d/g)?.sort();

for (const code of LANGUAGE_CODES) {
  const language = COACH_LANGUAGES[code];

  it(`mails in ${code}, and warns the old address in English too`, async () => {
    const api = createApi({ baseURL: server.address, tokens: { read: () => session }, language: () => code });
    const post = (send, url, data) => send({ method: 'post', url: `/auth/${url}`, data });
    const [texts, email] = [readTexts(code, 'mails'), `${code}@example.com`];
    const lastTo = (address) => server.mails.findLast(({ to }) => to.text === address);

    const session = await post(api.open, 'register', { email, password: PASSWORD });
    assert.equal(lastTo(email).subject, texts.confirm.subject);
    await post(api.signed, 'magic-link/confirm', { token: server.lastToken() });
    await post(api.open, 'magic-link', { email });
    assert.ok(lastTo(email).text.startsWith(texts.signIn.before));
    await post(api.signed, 'change-email', { email: `new-${email}`, password: PASSWORD });
    assert.ok(lastTo(email).text.includes(texts.addressChanged.ifNotYou));
    assert.match(lastTo(email).text, /change your password at once/);
  });

  it(`coaches in ${code} with the figures of English`, () => {
    for (const { route, body } of coachRequests().filter((request) => request.route !== 'chat')) {
      const [own, english] = [language, COACH_LANGUAGES.en].map((each) => BRIEFS[route](body, each));
      const [text, englishText] = [own, english].map((brief) => brief.layOut(brief.facts));
      assert.deepEqual(figuresIn(text), figuresIn(englishText));
      assert.equal(text === englishText, code === 'en');
      assert.ok(messagesFor(own, language).at(-1).content.includes(`in ${LANGUAGES[code].englishName}.`));
    }
  });

  it(`understands a question in ${code}, and refuses a model’s figure in its words`, () => {
    const { body } = coachRequests().find(({ route }) => route === 'chat');
    const brief = BRIEFS.chat({ ...body, question: GOAL_QUESTIONS[code] }, language);
    assert.equal(brief.builtIn[0].id, 'goal');
    // A model's words are read only for a fact that has advice.
    const advised = { ...brief, facts: [{ ...brief.builtIn[0], tip: language.facts.askEarly }] };
    const replyWith = (tip) => readSteps(JSON.stringify({ steps: [{ fact: 'goal', tip }] }), advised, language);
    assert.equal(replyWith(FIGURES_IN_WORDS[code]), null);
    assert.equal(replyWith(language.facts.planRest)[0].tip, language.facts.planRest);
  });
}
