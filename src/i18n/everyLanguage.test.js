import assert from 'node:assert/strict';
import { after, before, describe, it } from 'node:test';
import { fillWithSample } from '../../scripts/sample/account.js';
import { readTexts } from '../../server/languages.js';
import { deductionsCsv } from '../data/expenses/deductionsCsv.js';
import { entriesCsv, groupsCsv } from '../data/history/historyCsv.js';
import { readInvoice } from '../data/invoices/reading.js';
import { addDays, timeOfMinutes } from '../domain/days.js';
import { financialYearOf } from '../domain/financialYear.js';
import { ALL_TIME } from '../domain/periods.js';
import { readDate, readHours, readTime } from '../domain/typed.js';
import { LANGUAGE_CODES, firstOffered } from '../languages/index.js';
import { describeInvoice, mailOf } from '../services/invoices/describe.js';
import { describePayQuery, payQueryMessage } from '../services/invoices/describePayQuery.js';
import { openNodeDevice } from '../testing/nodeDevice.js';
import { formatDate, formatDayAs, formatDayRange, formatMinutes, formatShortTime, formatTime } from './format.js';
import { errorText, setLanguage, words } from './index.js';

const TODAY = '2027-01-06';

const device = await openNodeDevice({ at: `${TODAY}T08:00:00+11:00` });
after(() => device.close());
await device.write(fillWithSample, 0.25);

async function documents() {
  const { id } = await device.read((db) => db.first("SELECT id FROM invoices WHERE payer_type = 'company'"));
  const { invoice } = await device.read(readInvoice, id);
  const period = { from: '2026-12-01', to: '2026-12-14' };
  const query = { profile: invoice.sender, company: invoice.payer, lines: invoice.lines, period };
  const short = { ...query, paidCents: 100, owedCents: 200 };
  return [
    describeInvoice(invoice),
    mailOf(describeInvoice(invoice)),
    describePayQuery(short),
    payQueryMessage(short),
    await device.read(entriesCsv, { period: ALL_TIME }),
    await device.read(groupsCsv, { period: ALL_TIME, by: 'month' }),
    await device.read(deductionsCsv, financialYearOf(TODAY)),
  ];
}

const IN_ENGLISH = await documents();

it('takes the first language on offer that a device asks for', () => {
  assert.equal(firstOffered([null, 'ko-KR', 'zh-Hans-CN', 'en']), 'zh');
  assert.equal(firstOffered(['en-AU', 'vi']), 'en');
  assert.equal(firstOffered(['constructor', '']), 'en');
});

for (const code of LANGUAGE_CODES) {
  describe(`in ${code}`, () => {
    before(() => setLanguage(code, readTexts(code, 'app')));

    it('reads back every time, day and length that it writes', () => {
      for (let minutes = 0; minutes < 24 * 60; minutes += 15) {
        const value = timeOfMinutes(minutes);
        for (const text of [formatTime(value), formatShortTime(value)])
          assert.deepEqual(readTime(text), { value }, text);
      }
      for (let value = '2028-01-01'; value < '2029'; value = addDays(value, 1)) {
        assert.deepEqual(readDate(formatDate(value), TODAY), { value }, formatDate(value));
      }
      for (const value of [5, 60, 450, 60_001]) {
        assert.deepEqual(readHours(formatMinutes(value)), { value }, formatMinutes(value));
      }
    });

    it('writes every kind of day, and both ends of a range', () => {
      for (const style of Object.keys(words.format.dates)) assert.match(formatDayAs(TODAY, style), /\S/);
      for (const from of ['2027-03-14', '2027-02-14', '2026-03-14']) {
        assert.match(formatDayRange(from, '2027-03-25'), /(?=.*2027).*14.* – .*25/);
      }
    });

    it('keeps Australian digits', () => {
      assert.match(words.findings.aYear(123_450), /\$1,234\.50/);
      assert.match(words.counts.shifts(1234), /1,234/);
      assert.match(errorText('tooLong:100'), /100/);
    });

    it('writes for employers and accountants in English', async () => {
      assert.deepEqual(await documents(), IN_ENGLISH);
      assert.equal(words.common.save, readTexts(code, 'app').common.save);
    });
  });
}
