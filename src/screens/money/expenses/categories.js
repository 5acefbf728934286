import { CATEGORIES } from '../../../domain/records/expenses.js';
import { savedNameText } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

export const CATEGORY_ICONS = {
  fuel: 'gas-station',
  tools: 'hammer-wrench',
  uniform: 'tshirt-crew',
  phone: 'cellphone',
  vehicle: 'car',
  travel: 'bus',
  food: 'silverware-fork-knife',
  insurance: 'shield-check',
  fees: 'bank',
  other: 'shopping',
};

export const categoryOptions = () =>
  CATEGORIES.map((value) => ({
    value,
    label: words.expenses.categories[value],
    icon: CATEGORY_ICONS[value],
  }));

export const USE_ICONS = {
  work: 'briefcase-outline',
  part: 'circle-half-full',
  personal: 'account-outline',
  skip: 'cancel',
};

/** What to call an expense, a repeat or a bill. */
export const nameOf = ({ description, category }) => savedNameText(description) || words.expenses.categories[category];
