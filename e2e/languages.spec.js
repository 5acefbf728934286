import { WEB_ROOT } from '../scripts/lib/build.js';
import { languageFilesIn } from '../scripts/lib/languageFiles.js';
import { readTexts, readWords } from '../server/languages.js';
import { LANGUAGES } from '../src/languages/index.js';
import { expect, test, workerAt } from './support/fixtures.js';
import { PASSWORD } from './support/worker.js';

test.use({ serviceWorkers: 'allow' });

const TYPED = {
  vi: {
    locale: 'vi-VN',
    month: 'Tháng 1 2027',
    date: 'ngày 9 tháng 1',
    start: '5h sáng',
    end: '1h chiều',
    pause: '30 phút',
  },
  zh: { locale: 'zh-CN', month: '一月 2027', date: '1月9日', start: '上午5点', end: '下午一点', pause: '半小时' },
  ne: {
    locale: 'ne-NP',
    month: 'जनवरी 2027',
    date: '९ जनवरी',
    start: 'बिहान ५ बजे',
    end: 'दिउँसो १ बजे',
    pause: '३० मिनेट',
  },
};

for (const [code, typed] of Object.entries(TYPED)) {
  test.describe(`on a device in ${code}`, () => {
    test.use({ locale: typed.locale });

    test('a weekly shift is planned and priced, with only that language loaded, and opens offline', async ({
      page,
      context,
      mailbox,
    }) => {
      const [words, errors, requested] = [readWords(code, 'app'), [], []];
      const worker = await workerAt(page, errors);
      context.on('request', (request) => requested.push(new URL(request.url()).pathname));
      await page.goto('/');
      await worker.tap(words.account.newHere);
      await expect(page.locator('html')).toHaveAttribute('lang', words.pickers.locale);
      await worker.fill({ [words.account.email]: worker.email, [words.account.password]: PASSWORD });
      await worker.tap(words.account.register);
      await worker.fill({ [words.account.name]: 'Mai Tran' });
      await worker.tap(words.account.start);
      expect(mailbox.mails[0].subject).toBe(readTexts(code, 'mails').confirm.subject);

      await worker.tap(words.companies.add);
      const rate = (kind) => words.rates.field(words.rates.kinds[kind]);
      await worker.fill({ [words.companies.name]: 'Acme', [rate('weekday')]: '30', [rate('saturday')]: '40' });
      await worker.tap(words.common.save);
      await worker.tap(words.common.add);
      await worker.tap(words.calendar.addShift);
      const { date, start, end, break: pause } = words.shift;
      await worker.fill({ [date]: typed.date, [start]: typed.start, [end]: typed.end, [pause]: typed.pause });
      await expect(worker.group(words.pay.title)).toContainText('$300.00');
      await worker.tap(words.form.pick(date));
      await expect(page.getByText(typed.month).first()).toBeVisible();
      await worker.tap(words.common.close);
      await worker.choose(words.series.repeats.weekly);
      await worker.tap(words.common.save);
      await expect(worker.group(words.calendar.total)).toContainText('$300.00');

      const files = languageFilesIn(WEB_ROOT);
      await expect.poll(() => page.evaluate(async (file) => Boolean(await caches.match(file)), files[code])).toBe(true);
      expect(Object.values(files).filter((file) => requested.includes(file))).toEqual([files[code]]);
      await (await context.newCDPSession(page)).send('Network.clearBrowserCache');
      await context.setOffline(true);
      await page.goto('/?week=2027-01-11');
      await expect(worker.group(words.calendar.total)).toContainText('$300.00');
      expect(errors).toEqual([]);
    });
  });
}

test('a language chosen on Sign-in keeps what was typed, and one chosen in More lasts', async ({ openOtherDevice }) => {
  const worker = await openOtherDevice();
  const { page } = worker;
  const [vi, zh] = ['vi', 'zh'].map((code) => readWords(code, 'app'));
  await worker.fill({ 'E-mail': worker.email, Password: PASSWORD });
  await page.context().setOffline(true);
  await worker.choose(LANGUAGES.vi.name);
  await expect(worker.text('This language did not load')).toBeVisible();
  await page.context().setOffline(false);
  await worker.choose(LANGUAGES.vi.name);
  await expect(worker.text(vi.language.machineMade)).toBeVisible();
  await worker.tap(vi.account.signIn);

  await worker.openTab(vi.tabs.More);
  await worker.choose(LANGUAGES.zh.name);
  await expect(worker.find('radio', zh.settings.themes.dark)).toBeVisible();
  await worker.openTab(zh.tabs.Calendar);
  await expect(worker.text(zh.companies.addFirst)).toBeVisible();
  await page.reload();
  await expect(worker.text(zh.companies.addFirst)).toBeVisible();
});
