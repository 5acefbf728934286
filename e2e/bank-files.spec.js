import { writeFile } from 'node:fs/promises';
import { startModelStandIn } from '../server/coach/testing.js';
import { addDays } from '../src/domain/days.js';
import { bankFileOf } from '../src/testing/bankFiles.js';
import { seriousFaults } from './support/access.js';
import { answerShops, chooseBankFile } from './support/bankFiles.js';
import { addExpenseFromList, openExpenses } from './support/expenses.js';
import { expect, test } from './support/fixtures.js';

const withModel = test.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  async model({}, use) {
    const model = await startModelStandIn();
    await use(model);
    model.stop();
  },
  serverEnv: ({ model }, use) => use({ LLM_BASE_URL: model.baseUrl, LLM_MODEL: 'small' }),
});

const card = (shop) => `${shop} NS AUS Card xx1234`;
const lunches = Array.from({ length: 30 }, (_, place) => [
  addDays('2026-10-08', place * 3),
  1400 + ((place * 137) % 900),
  card('SQ *ZIGGYS KEBABS Auburn'),
]);
const FILE = `${bankFileOf([
  ...lunches,
  ...['10', '11', '12'].map((month) => [`2026-${month}-15`, 6900, 'Direct Debit 000123 OPTUS BILLING 369444']),
  ['2027-01-02', 18_900, card('BUNNINGS 417000 ALEXANDRIA')],
  ['2027-01-02', 18_900, card('BUNNINGS 417000 ALEXANDRIA')],
  ['2027-01-04', 6245, card('BP CONNECT 4471 LIVERPOOL')],
  ['2027-01-04', 3150, card('QUILLON PHARMACY Newtown')],
  ['2027-01-05', -270_648, 'Salary ACME PLUMBING PAY342702'],
  ['2027-01-05', 50_000, 'Transfer to xx5678'],
])}\n31/11/2026,-5.00,KFC`;

withModel(
  'from a bank file to acting on a finding, and no shop’s name reaches the model',
  async ({ worker, page, model }) => {
    const sent = [];
    page.context().on('request', (request) => sent.push([new URL(request.url()).pathname, request.postData() ?? '']));
    await openExpenses(worker);
    await addExpenseFromList(worker, { Description: 'Petrol', Amount: '62.45', Date: '3/1' }, { category: 'Fuel' });
    await worker.tap('Import bank file');
    await chooseBankFile(worker, FILE);
    await worker.tap('Already in the app: 1');
    await expect(worker.text('You have: Petrol, $62.45, Sun 3 Jan')).toBeVisible();
    await worker.tap('Could not read: 1 row');
    await expect(worker.text('Line 40: The date is missing or wrong.')).toBeVisible();

    await answerShops(worker, { Bunnings: 'Work', 'Quillon Pharmacy': 'Skip' });
    await worker.tap(/^Optus/);
    await worker.choose('Part work');
    await worker.fill({ 'How much is for work? (%)': '50' });
    await worker.tap('OK');
    await expect(worker.button(/^Optus/)).toContainText('50% work');
    expect(await seriousFaults(page)).toEqual([]);
    await worker.tap('Add 5 expenses');
    await worker.tap('The rest is personal');
    await expect(worker.group('35 expenses added')).toBeVisible();

    await worker.tap('Analyse expenses');
    await expect(worker.group('Takeaway and coffee add up')).toContainText('You paid 30 times');
    await expect(worker.text('Tips by AI')).toBeVisible();
    await worker.tap(/^Optus/, worker.group('Bills that repeat'));
    await worker.tap('Mark as repeating');
    await expect(worker.button('Mark as repeating')).toBeHidden();
    await page.goto('/expenses?view=recurring');
    await expect(worker.button(/^Optus/)).toContainText(/Due Fri 15 Jan 2027.*50% work/);
    await page.goto('/tax');
    await expect(worker.group('Deductible expenses')).toContainText('$481.50');
    await page.goto('/expenses');
    await worker.tap('Add expense');
    await worker.fill({ Description: 'Drill', Amount: '189', Date: '2/1' });
    await worker.tap('Save');
    await worker.tap('Yes, count it once');
    await expect(worker.button(/^Drill/)).toBeVisible();
    await expect(worker.group('For work')).toContainText('$440.45');

    expect(model.requests.length).toBeGreaterThan(0);
    const toCoach = sent.filter(([path]) => path.startsWith('/coach'));
    expect(JSON.stringify([model.requests, toCoach])).not.toMatch(/ziggy|kebab|optus|bunnings|quillon/i);
    expect(JSON.stringify(sent)).toMatch(/Bunnings/);
    expect(JSON.stringify(sent)).not.toMatch(/quillon|acme|xx1234/i);
  },
);

test('a wrong file is refused, the same file adds nothing, and one Undo takes an import back', async ({
  worker,
  page,
}, testInfo) => {
  const big = testInfo.outputPath('big.csv');
  await writeFile(big, Buffer.alloc(11 * 1024 * 1024));
  await openExpenses(worker);
  await worker.tap('Import bank file');
  await worker.chooseFile('Choose file', big);
  await expect(worker.text(/The most is 10 MB/)).toBeVisible();
  await chooseBankFile(worker, '%PDF-1.7');
  await expect(worker.text(/^This is not a CSV file/)).toBeVisible();

  await chooseBankFile(worker, '01/12/2026,K LEE,80.00,580.00\n02/12/2026,OAK HIRE,-40.00,540.00');
  await expect(worker.text('Oak Hire, $40.00, Wed 2 Dec')).toBeVisible();
  await worker.tap('I got it');
  await expect(worker.button(/^K Lee/)).toContainText('$80.00');
  await page.reload();

  const file = bankFileOf(lunches);
  await chooseBankFile(worker, file);
  await answerShops(worker, { 'Ziggys Kebabs': 'Work' });
  await worker.button('Add 30 expenses').dblclick();
  await worker.tap('See expenses');
  await worker.tap(/^Ziggys Kebabs/);
  await worker.choose('Personal');
  await worker.tap('Save');
  await worker.tap('All, and the next ones');
  await expect(worker.group('For work')).toContainText('$0.00');
  await worker.tap('Month before');
  await expect(worker.group('For work')).toContainText('$0.00');

  await page.goto('/import-bank-file');
  await chooseBankFile(worker, file);
  await expect(worker.text('Nothing new in this file')).toBeVisible();
  await worker.tap('Choose another file');
  await worker.tap('Undo import');
  await worker.tap('Undo import', page.getByRole('dialog'));
  await expect(worker.text('Import undone')).toBeVisible();
  await page.goto('/expenses');
  await expect(worker.text('No expenses yet')).toBeVisible();
});

test('a toll that two accounts paid on one day is asked about, and counts twice', async ({ worker }) => {
  const toll = ['2027-01-04', 856, 'LINKT SYDNEY'];
  await openExpenses(worker);
  await worker.tap('Import bank file');
  await chooseBankFile(worker, bankFileOf([toll, ['2027-01-04', 6000, 'BP CONNECT 4471']]));
  await answerShops(worker, { Linkt: 'Work', BP: 'Work' });
  await worker.tap('Add 2 expenses');

  await chooseBankFile(worker, bankFileOf([toll, ['2027-01-05', 2000, 'BUNNINGS 417000']]));
  await expect(worker.text('Linkt, $8.56, Mon 4 Jan')).toBeVisible();
  await worker.tap('Yes, from two accounts');
  await answerShops(worker, { Bunnings: 'Work' });
  await worker.tap('Add 2 expenses');
  await worker.tap('See expenses');
  await expect(worker.group('Spent')).toContainText('$97.12');
});
