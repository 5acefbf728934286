import assert from 'node:assert/strict';
import { it } from 'node:test';
import fc from 'fast-check';
import { withNames, withoutNumbers, withoutPrivateText } from './privacy.js';

const KNOWN = [
  { name: 'Acme Cleaning', alias: 'Company 1' },
  { name: 'Acme Cleaning North', alias: 'Company 2' },
  { name: 'The Best (Day & Night) Pty. Ltd.', alias: 'Company 3' },
  { name: 'Nguyễn Đức', alias: 'Client 1' },
  { name: "O'Brien", alias: 'Client 2' },
  { name: '王伟', alias: 'Client 3' },
  { name: 'B', alias: 'Client 4' },
  { name: 'Mai Tran', alias: '[name]' },
  { name: '12 High Street', alias: '[name]', onlyWhole: true },
];

it('takes out known names, however they are typed', () => {
  const cases = {
    'Is ACME  cleaning better than acme cleaning north?': 'Is Company 1 better than Company 2?',
    "acme's rate, acmes rate, AcmeCleaning": "Company 1's rate, Company 1 rate, Company 1",
    'nguyen duc, Đức and O’Brien or obrien': 'Client 1, Client 1 and Client 2 or Client 2',
    'ngyuen, Nguyan or nguyenn': 'Client 1, Client 1 or Client 1',
    'İstanbul: Mai here': 'İstanbul: [name] here',
    王伟给的钱多吗: 'Client 3给的钱多吗',
    'Does B pay, plan b?': 'Does Client 4 pay, plan b?',
    'I live at 12 high street, mail mai.t@example.com': 'I live at [name], mail [e-mail]',
    'What is the best day for cleaning? Is my main pay high?':
      'What is the best day for cleaning? Is my main pay high?',
  };
  for (const [typed, sent] of Object.entries(cases)) assert.equal(withoutPrivateText(typed, KNOWN), sent);
});

it('leaves everyday words that are also in a name, unless they are typed as one', () => {
  const known = [
    { name: 'Save More Supermarket', alias: 'Company 1' },
    { name: 'Fresh Start', alias: 'Company 2' },
    { name: 'Bill Kowalski', alias: 'Client 1' },
  ];
  const untouched = [
    'How can I save more on fuel?',
    'Save money on my phone bill? More work?',
    'HOW CAN I SAVE MORE?',
    'I want a fresh start. Is supermarket work worth it?',
  ];
  for (const typed of untouched) assert.equal(withoutPrivateText(typed, known), typed);
  const cases = {
    'does save more supermarket pay more?': 'does Company 1 pay more?',
    'Can I save more at Save More or Fresh Start?': 'Can I save more at Company 1 or Company 2?',
    'Fresh Start pays less than Bill, or kowalski': 'Company 2 pays less than Client 1, or Client 1',
    'Save More pays well?': 'Company 1 pays well?',
  };
  for (const [typed, sent] of Object.entries(cases)) assert.equal(withoutPrivateText(typed, known), sent);
});

it('takes out 6 to 11 digits, however they are grouped', () => {
  const gap = fc.constantFrom('', '', ' ', '-', ' - ', '  ', '–', '\u00a0', '\u200b');
  const number = fc.array(fc.tuple(gap, fc.integer({ min: 0, max: 9 })), { minLength: 6, maxLength: 11 });
  const isHidden = (parts) => !/\d/.test(withoutNumbers(`mine is${parts.flat().join('')}, ok`));
  fc.assert(fc.property(number, isHidden), { seed: 7, numRuns: 500 });
  for (const typed of [
    '123.456.782',
    '123,456,782',
    '$123456782',
    '١٢٣٤٥٦٧٨٢',
    '１２３４５６７８２',
    '062/000',
    'Oh six two, triple zero one',
  ]) {
    assert.equal(withoutNumbers(typed), '[number]');
  }
  assert.equal(withoutNumbers('account no. 12345'), 'account no. [number]');
});

it('leaves amounts and dates', () => {
  const typed = 'Can I save $1,500.00, 2500.50, 10000 or $120,000 by 25/12/2027, in 12 weeks?';
  assert.equal(withoutNumbers(typed), typed);
});

it('puts names back as plain text', () => {
  const names = [
    { alias: 'Company 1', name: '*Star* $& Co' },
    { alias: 'Item 12', name: 'Company 1' },
  ];
  assert.equal(withNames('company 1, Item 12, Company 12', names), '\\*Star\\* $& Co, Company 1, Company 12');
});
