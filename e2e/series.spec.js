import { expect, test } from './support/fixtures.js';

async function edit(worker, day, which) {
  await worker.page.goto(`/day/${day}`);
  await worker.tap('Edit');
  await worker.tap(which);
}

async function expectWeekTotals(worker, totals) {
  for (const [week, total] of Object.entries(totals)) {
    await worker.showWeek(week);
    await expect(worker.group('Week total')).toContainText(total);
  }
}

test.beforeEach(async ({ worker }) => {
  await worker.addCompany();
  await worker.openNewShift();
  await worker.choose('Weekly');
  await worker.save();
});

test('“This and future” asks before it replaces the opened shift’s own note, times and date', async ({ worker }) => {
  await edit(worker, '2027-01-13', 'This shift');
  await worker.fill({ Date: '14 Jan', End: 'noon', Notes: 'Bring keys' });
  await worker.save();

  await edit(worker, '2027-01-14', 'This and future shifts');
  await worker.fill({ End: '3pm' });
  await worker.tap('Save');
  await expect(worker.text('Thu 14 Jan, 9:00 am – 12:00 pm, Bring keys')).toBeVisible();
  await worker.tap('Keep my changes');
  await expect(worker.text('Shifts saved')).toBeVisible();
  await expectWeekTotals(worker, { '2027-01-13': '$90.00', '2027-01-20': '$180.00' });

  await edit(worker, '2027-01-06', 'This and future shifts');
  const warning = worker.text('Saving here replaces that change.');
  await worker.fill({ Notes: 'Gate B' });
  await expect(warning).toBeHidden();
  await worker.fill({ End: '4pm' });
  await expect(warning).toBeVisible();
  await worker.tap('Save');
  await worker.tap('Change it too');
  await expect(worker.text('Shifts saved')).toBeVisible();
  await expectWeekTotals(worker, { '2027-01-13': '$210.00', '2027-01-20': '$210.00' });
});

test('ending a series can be undone', async ({ worker }) => {
  await worker.page.goto('/day/2027-01-13');
  await worker.pickFromMenu('Delete');
  await worker.tap('This and future shifts');
  await expect(worker.text('No work on this day.')).toBeVisible();
  await worker.tap('Undo');
  await expect(worker.button('Edit')).toBeVisible();
  await expectWeekTotals(worker, { '2027-03-17': '$240.00' });
});
