// Steps in the account's settings. Each takes a Worker. Those that fill something in start on any tab, and end on More.
import { expect } from '@playwright/test';
import { linkIn } from '../../scripts/lib/mailbox.js';
import { waitUntilSynced } from './sync.js';
import { PASSWORD } from './worker.js';

export const NUMBERS = { tfn: '123 456 782', bsb: '062-000', account: '90817263' };

export async function openSetting(worker, title) {
  await worker.openTab('More');
  await worker.tap(new RegExp(`^${title}`));
}

/** `values` are by label: ABN, Business name, Address, E-mail, Phone and 'Name on your bank account'. */
export async function fillProfile(worker, values = { ABN: '51 824 753 556' }) {
  await openSetting(worker, 'Your details');
  await worker.fill(values);
  await worker.save();
}

async function addNumbers(worker, name, values) {
  await openSetting(worker, 'TFN and bank');
  await worker.tap(`Add ${name}`);
  await worker.fill(values);
  await worker.save();
  await expect(worker.button(`Change ${name}`)).toBeVisible();
  await worker.tap('Back');
}

export const addTfn = (worker, tfn = NUMBERS.tfn) => addNumbers(worker, 'TFN', { TFN: tfn });

export const addBankDetails = (worker, { bsb, account } = NUMBERS) =>
  addNumbers(worker, 'bank account', { BSB: bsb, 'Account number': account });

/** Takes the last mail out of the mailbox, and gives its link's address within the app. */
export function takeLink(mailbox) {
  const { pathname, search } = linkIn(mailbox.mails.pop());
  return pathname + search;
}

/** Asks for a link on the screen in front, and gives its address within the app. */
export async function askForLink(worker, mailbox) {
  await worker.tap('Send me a link');
  await expect(worker.text('We sent a link to')).toBeVisible();
  return takeLink(mailbox);
}

/** Takes the link's mail out of the mailbox, and ends on the Calendar. */
export async function confirmEmail(worker, mailbox) {
  await openSetting(worker, 'Confirm your e-mail');
  await worker.page.goto(await askForLink(worker, mailbox));
  await worker.tap('Continue');
  await worker.tap('Open my calendar');
}

/** Answers "Is it you?". */
export async function givePassword(worker, password = PASSWORD) {
  await worker.fill({ Password: password });
  await worker.tap('Continue');
}

export async function signOut(worker) {
  await waitUntilSynced(worker);
  await openSetting(worker, 'Sign out');
  await worker.tap('Yes, sign out');
  await expect(worker.button('Sign in')).toBeVisible();
}
