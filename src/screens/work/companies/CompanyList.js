import { useNavigation } from '@react-navigation/native';
import { FirstCompany } from '../../../components/FirstCompany.js';
import { readCompanies } from '../../../data/schedule/companies.js';
import { cardOn } from '../../../domain/rates.js';
import { useRead } from '../../../hooks/useRead.js';
import { formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';
import { PayerList } from '../PayerList.js';

export function CompanyList() {
  const navigation = useNavigation();
  const today = useToday();
  const companies = useRead(readCompanies);
  if (!companies) return null;
  return (
    <PayerList
      payers={companies}
      subtitleOf={({ rates, state }) => `${words.rates.perHour(formatMoney(cardOn(rates, today).weekday))} · ${state}`}
      onOpen={({ id }) => navigation.navigate('CompanyDetail', { id })}
      addLabel={words.companies.add}
      onAdd={() => navigation.navigate('CompanyEditor')}
      empty={<FirstCompany />}
    />
  );
}
