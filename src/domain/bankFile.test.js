import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { it } from 'node:test';
import fc from 'fast-check';
import { readBankFile } from './bankFile.js';
import { pick } from './collections.js';
import { csvLines, csvRows } from './csv.js';

const caseFile = (name) => readFileSync(new URL(`cases/banks/${name}`, import.meta.url), 'utf8');
const EXPECTED = JSON.parse(caseFile('expected.json'));

const rowsOf = (text, fields = ['date', 'cents', 'merchant']) =>
  readBankFile(text).rows.map((row) => pick(row, fields));
const linesOf = (text) => rowsOf(text).map((row) => Object.values(row).join(' '));

for (const [name, expected] of Object.entries(EXPECTED)) {
  const text = caseFile(name);
  const table = csvRows(text).filter((cells) => cells.length > 2);
  const [headings, body] = [table.slice(0, -expected.length), table.slice(-expected.length)];
  const amounts = (rows) => rows.map((row) => pick(row, ['date', 'cents']));
  const read = (rows) => amounts(rowsOf(csvLines(rows)));

  it(`reads ${name}`, () => {
    assert.deepEqual(rowsOf(text), expected);
    assert.deepEqual(readBankFile(text).skipped, []);
    assert.equal(readBankFile(text).guessed, undefined);
    assert.deepEqual(
      readBankFile(text)
        .rows.map((row) => row.kind.replace('credit', 'refund'))
        .filter((_, place) => place !== 4),
      ['transfer', 'purchase', 'refund', ...Array(6).fill('purchase')],
    );
  });

  it(`reads ${name} oldest first, with no headings, and with its columns the other way round`, () => {
    assert.deepEqual(read([...headings, ...[...body].reverse()]), amounts(expected).reverse());
    assert.deepEqual(read(body), amounts(expected));
    const width = Math.max(...table.map((cells) => cells.length));
    const mirrored = table.map((cells) => Array.from({ length: width }, (_, place) => cells[width - 1 - place] ?? ''));
    assert.deepEqual(read(mirrored), amounts(expected));
  });

  it(`reads any one purchase, refund or wage of ${name} by itself`, () => {
    for (const place of [1, 3, 4, 5, 7, 8]) {
      assert.deepEqual(read([...headings, body[place]]), amounts([expected[place]]), body[place].join());
    }
  });
}

const THREE = ['2026-12-03 125050 Bunnings', '2026-12-14 -2000 Bunnings', '2026-12-15 450 Corner Deli'];

const LAYOUTS = {
  'semicolons and decimal commas': `Datum;Text;Betrag
03.12.2026;BUNNINGS 4170;-1.250,50
14.12.2026;BUNNINGS 4170;20,00
15.12.2026;CORNER DELI;-4,50`,
  'tabs, with DR and CR': `3 Dec 2026\tBUNNINGS 4170\t1,250.50 DR\t99.50 CR
14 Dec 2026\tBUNNINGS 4170\t20.00 CR\t119.50 CR
15 Dec 2026\tCORNER DELI\t4.50 DR\t115.00 CR`,
  'a card that marks only its credits': `Date,Details,Amount
03-Dec-26,BUNNINGS 4170,1250.50
14-Dec-26,BUNNINGS 4170,20.00CR
15-Dec-26,CORNER DELI,4.50`,
  'a column that says which way': `Id,Posted,Transaction date,Memo,Value,Dr/Cr
1,20261205,20261203,BUNNINGS 4170,1250.5,D
2,20261215,20261214,BUNNINGS 4170,20,C
3,20261216,20261215,CORNER DELI,4.5,D`,
  'brackets, a title and totals': `Statement,01/12/2026,31/12/2026
Opening balance,"$1,350.00"

Date,Particulars,Amount,Balance
01/12/2026,Opening Balance,,"$1,350.00"
03/12/2026,BUNNINGS 4170,"($1,250.50)",$99.50
14/12/2026,BUNNINGS 4170,$20.00,$119.50
15/12/2026,CORNER DELI,($4.50),$115.00
Total,,"($1,235.00)",`,
  'zeros in the unused column, and money in first': `Date,Narrative,Money in,Money out
2026/12/03,BUNNINGS 4170,0.00,1250.50
2026/12/14,BUNNINGS 4170,20.00,0.00
2026/12/15,CORNER DELI,0.00,4.50`,
  'no signs, only a balance': `03/12/2026,BUNNINGS 4170,1250.50,99.50
14/12/2026,BUNNINGS 4170,20.00,119.50
15/12/2026,CORNER DELI,4.50,115.00`,
  'the month first': `12/3/2026,BUNNINGS 4170,-1250.50
12/14/2026,BUNNINGS 4170,20
12/15/2026,CORNER DELI,-4.50`,
  'an effective date that is mostly blank': `Effective Date,Entered Date,Transaction Description,Amount,Balance
,03/12/2026,VISA-BUNNINGS 4170 AU#0123456(Ref.1203),-1250.50,99.50
14/12/2026,15/12/2026,VISA Refund-BUNNINGS 4170,20.00,119.50
,15/12/2026,POS #123456-CORNER DELI,-4.50,115.00`,
  'an app’s own words': `Type,Product,Started Date,Completed Date,Description,Amount,Fee,Currency,State,Balance
CARD_PAYMENT,Current,2026-12-03 18:01:11,2026-12-04 09:00:00,Bunnings Warehouse,-1250.50,0.00,AUD,COMPLETED,99.50
CARD_REFUND,Current,2026-12-14 08:01:11,2026-12-15 09:00:00,Bunnings Warehouse,20.00,0.00,AUD,COMPLETED,119.50
CARD_PAYMENT,Current,2026-12-15 08:01:11,2026-12-16 09:00:00,Corner Deli,-4.50,0.00,AUD,COMPLETED,115.00`,
  'an amount after fees, and a direction': `Direction,Created on,Source fee amount,Source amount (after fees),Target name
OUT,2026-12-03 10:22:01,0.00,1250.5,Bunnings
IN,2026-12-14 10:22:01,,20.0,Bunnings
OUT,2026-12-15 10:22:01,0.00,4.5,Corner Deli`,
  'universal time, and a minus behind': `when|who|how much
2026-12-02T21:30:00Z|BUNNINGS 4170|1250.50-
2026-12-14T01:00:00Z|BUNNINGS 4170|20.00
2026-12-15T01:00:00Z|CORNER DELI|4.50-`,
};

for (const [name, text] of Object.entries(LAYOUTS)) {
  it(`reads a layout with ${name}`, () => {
    assert.deepEqual(linesOf(text), THREE);
    assert.deepEqual(readBankFile(text).skipped, []);
  });
}

const NO_TELLING_WORDS = ['WREN', 'OAK LANE', 'J SMITH', 'BLUE DOOR', 'NGUYEN', 'HILLTOP'];
const turned = (amounts) => amounts.map((dollars) => -dollars);

function readWithBalance(amounts, { names = NO_TELLING_WORDS, cellOf = (dollars) => dollars, isTurned } = {}) {
  let balance = 900;
  const line = (dollars, place) =>
    `0${place + 1}/12/2026,${names[place]},${cellOf(dollars).toFixed(2)},${(balance += dollars).toFixed(2)}`;
  const lines = ['Date,Description,Amount,Balance', ...amounts.map(line)];
  const { rows, guessed } = readBankFile(lines.join('\n'), { isTurned });
  return { out: rows.map(({ cents }) => cents / 100), isGuess: rows.includes(guessed) };
}

it('takes a balance that mostly rises for an account’s, says that it guessed, and reads a card’s when told', () => {
  const card = [12.5, 64, 8.2, -500, 41, 230];
  for (const cellOf of [undefined, Math.abs]) {
    for (const earnings of [
      [-35, 380, 420, 260, -60, 510],
      [-35, 80, 45.3, 60, -200, 120],
    ]) {
      assert.deepEqual(readWithBalance(earnings, { cellOf }), { out: turned(earnings), isGuess: true });
    }
    assert.deepEqual(readWithBalance(card, { cellOf, isTurned: true }), { out: card, isGuess: true });
    assert.deepEqual(readWithBalance(turned(card), { cellOf }), { out: card, isGuess: false });
  }
});

it('tells a card by its shops, but not by one that may be a refund, nor by those that pay their drivers', () => {
  const amounts = [12.5, 64, 8.2, 41];
  const read = (...names) => readWithBalance(amounts, { names });
  assert.deepEqual(read('WREN', 'COLES', 'KFC', 'NGUYEN'), { out: amounts, isGuess: false });
  assert.deepEqual(read('WREN', 'COLES', 'OAK', 'NGUYEN'), { out: turned(amounts), isGuess: true });
  assert.deepEqual(read('UBER BV', 'DOORDASH', 'UBER BV', 'UBER BV'), { out: turned(amounts), isGuess: true });
  assert.deepEqual(read('WREN', 'PAYMENT FROM COLES', 'OAK', 'UBER BV'), { out: turned(amounts), isGuess: false });
});

it('lists each line that it can’t use, with the reason, and loses no other', () => {
  const { rows, skipped } = readBankFile(
    [
      'Date,Description,Amount,Currency,Status',
      '01/12/2026,"COLES\n0871",-10.00,AUD,Done',
      '31/11/2026,COLES,-11.00,AUD,Done',
      '02/12/2026,COLES,eleven,AUD,Done',
      '03/12/2026,"COLES,-12.00,AUD,Done',
      '04/12/2026,"COLES",-13.00,AUD,Done',
      '05/12/2026,COLES,-1,400.00,AUD,Done',
      '06/12/2026,COLES,0.00,AUD,Done',
      '07/12/2026,COLES,-15.00,AUD,Declined',
      '08/12/2026,COLES,-16.00,NZD,Done',
      '09/12/2026,COLES,-17.00,AUD,Pending',
    ].join('\r\n'),
  );
  assert.deepEqual(
    rows.map(({ cents, isPending }) => `${cents} ${isPending}`),
    ['1000 false', '1300 false', '1700 true'],
  );
  assert.deepEqual(
    skipped.map(({ line, reason }) => `${line} ${reason}`),
    ['4 noDate', '5 badAmount', '6 brokenLine', '8 brokenLine', '9 noAmount', '10 notPaid', '11 otherCurrency'],
  );
});

it('names why a file is of no use', () => {
  const errors = {
    ' \n': 'bankEmpty',
    '%PDF-1.7\n1 0 obj': 'bankNotCsv',
    'PK\u0003\u0004': 'bankNotCsv',
    'Dear Sam, thanks for your letter.': 'bankNotCsv',
    'Date,Description,Amount\n': 'bankNoRows',
    'Shop,Amount\nColes,4.50': 'bankNoDates',
    'Date,Shop\n01/12/2026,Coles': 'bankNoAmounts',
    'Date,Shop,Balance\n01/12/2026,Coles,100.00': 'bankNoAmounts',
    '01/12/2026,4.50': 'bankNoDescriptions',
  };
  for (const [text, error] of Object.entries(errors)) assert.deepEqual(readBankFile(text), { error }, text);
  assert.deepEqual(readBankFile('x'.repeat(11 * 1024 * 1024)), { error: 'bankTooBig:10' });
});

it('reads a long file whole, with a lone credit far down and cells of several lines', () => {
  const lines = Array.from({ length: 3000 }, (_, place) => `01/12/2026,"SHOP\nNEWTOWN",${place + 1}.00,`);
  lines[2345] = '01/12/2026,REFUND SHOP,,5.00';
  const { rows, skipped } = readBankFile(['Date,Description,Debit,Credit', ...lines].join('\n'));
  assert.deepEqual([rows.length, skipped, rows[2345].cents, rows[2999].cents], [3000, [], -500, 300_000]);
});

it('never throws, and gives only whole cents and real days, however a file is damaged', () => {
  const damage = fc.array(fc.tuple(fc.nat(), fc.nat(30), fc.string({ unit: fc.constantFrom(...'",;\n-0 9/x\t') })));
  fc.assert(
    fc.property(fc.constantFrom(...Object.keys(EXPECTED)), damage, (name, edits) => {
      const spoil = (text, [at, cut, put]) =>
        text.slice(0, at % text.length) + put + text.slice((at % text.length) + cut);
      const { rows = [] } = readBankFile(edits.reduce(spoil, caseFile(name)));
      return rows.every(({ date, cents, merchant }) => Number.isInteger(cents) && Date.parse(date) && merchant !== '');
    }),
    { seed: 17, numRuns: 150 },
  );
});
