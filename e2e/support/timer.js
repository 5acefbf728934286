// Steps for the shift timer. Each takes the story's `worker`.
import { expect } from '@playwright/test';

/**
 * From the Calendar to the timer's screen. With several companies and no shift planned for today,
 * `company` answers the question of who the work is for.
 */
export async function startShift(worker, company) {
  await worker.tap('Start timer');
  if (company) await worker.tap(company);
  await expect(worker.group('Time worked')).toBeVisible();
}

/** Lets time pass with the app open. `length` is 'hh:mm:ss' or 'mm:ss'. */
export const workFor = (worker, length) => worker.page.clock.fastForward(length);

/** From the timer's screen or the Calendar: Stop, then Save. `corrections` are typed into the Stop form. */
export async function stopShift(worker, corrections = {}) {
  await worker.tap('Stop');
  await expect(worker.find('heading', 'Shift finished')).toBeVisible();
  await worker.fill(corrections);
  await worker.save();
}

/** Stops the clock at a time, so that a slow machine adds no minutes. */
export async function holdClockAt(worker, time) {
  await worker.page.clock.setFixedTime(new Date(`${time}+11:00`));
}

export async function reopenAt(worker, time, address = '/') {
  await holdClockAt(worker, time);
  await worker.page.goto(address);
}
