import { randomUUID } from 'node:crypto';
import { expect } from '@playwright/test';

export const PASSWORD = 'correct horse';

const RATE_LABELS = ['Weekday rate', 'Saturday rate', 'Sunday rate', 'Public holiday rate'];

/** The steps that stories share, taken as a user takes them: by role and label. */
export class Worker {
  constructor(page) {
    this.page = page;
    this.email = `${randomUUID()}@example.com`;
  }

  find = (role, name, within = this.page) => within.getByRole(role, { name, exact: true });
  button = (name, within) => this.find('button', name, within);
  field = (name) => this.find('textbox', name);
  group = (name) => this.find('group', name);
  tap = (name, within) => this.button(name, within).click();
  choose = (name) => this.find('radio', name).click();

  /** A tap that is made while the app is still opening takes effect once it has opened. */
  async openTab(name) {
    await this.find('tab', name).click();
    await this.page.getByRole('tab', { name, exact: true, selected: true }).waitFor();
  }

  /** Text on the screen in front. Covered screens are still in the page. */
  text = (text) => this.page.getByText(text).and(this.page.locator(':not([aria-hidden=true] *)'));

  /** A day's column, such as 'Saturday 9 January'. */
  day = (name) => this.button(new RegExp(`^${name}`));

  async fill(values) {
    for (const [label, value] of Object.entries(values)) await this.field(label).fill(value);
  }

  /** In Day details: picks from the menu of a shift or a job. */
  async pickFromMenu(name, within) {
    await this.tap('More', within);
    await this.tap(name);
  }

  /** Taps the button, and picks `file` as `setFiles` takes it. */
  async chooseFile(button, file) {
    const [chooser] = await Promise.all([this.page.waitForEvent('filechooser'), this.tap(button)]);
    await chooser.setFiles(file);
  }

  /** Taps Save, and waits for the editor to close. */
  async save() {
    await this.tap('Save');
    await expect(this.button('Save')).toBeHidden();
  }

  async register() {
    await this.page.goto('/');
    await this.tap('I am new here');
    await this.fill({ 'E-mail': this.email, Password: PASSWORD });
    await this.tap('Make account');
    await this.fill({ 'Your name': 'Mai Tran' });
    await this.tap('Start');
    await expect(this.text('Add your first company')).toBeVisible();
  }

  async signIn() {
    await this.fill({ 'E-mail': this.email, Password: PASSWORD });
    await this.tap('Sign in');
  }

  /** Ends on the Calendar. `rates` are weekday, Saturday, Sunday and holiday. */
  async addCompany(name = 'Acme Cleaning', rates = ['30', '40', '50', '60'], details = {}) {
    await this.openTab('Work');
    await this.tap('Add company');
    await this.fill({
      'Company name': name,
      ...Object.fromEntries(rates.map((rate, place) => [RATE_LABELS[place], rate])),
      ...details,
    });
    await this.save();
    await this.openTab('Calendar');
  }

  async openNewShift(values = {}) {
    await this.tap('Add');
    await this.tap('Shift');
    await this.fill(values);
  }

  /** `values` are typed into the fields with those labels, such as Date, Start and End. */
  async addShift(values) {
    await this.openNewShift(values);
    await this.save();
  }

  /** Opens the Calendar at the week of a day, as a bookmark would. */
  async showWeek(day) {
    await this.page.goto(`/?week=${day}`);
    await expect(this.group('Week total')).toBeVisible();
  }

  /** Moves the device's clock, and opens the app again. */
  async comeBackAt(time) {
    await this.page.clock.setSystemTime(new Date(time));
    await this.page.reload();
  }
}
