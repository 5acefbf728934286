import { useNavigation, useRoute } from '@react-navigation/native';
import { readTaxYear } from '../../../data/money/tax.js';
import { financialYearOf, isFinancialYear, stepFinancialYear } from '../../../domain/financialYear.js';
import { useRead } from '../../../hooks/useRead.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';

/** `readTaxYear` for the year in the screen's params, and the props of a PeriodBanner that steps through the years. */
export function useTaxYear() {
  const [navigation, { params }, today] = [useNavigation(), useRoute(), useToday()];
  const financialYear = isFinancialYear(params?.year) ? params.year : financialYearOf(today);
  const year = useRead(readTaxYear, financialYear);
  const onStep = (steps) => navigation.setParams({ year: stepFinancialYear(financialYear, steps) });
  const { earlier, later } = words.tax;
  return { year, banner: year && { title: words.tax.year(year.financialYear), steps: { earlier, later, onStep } } };
}
