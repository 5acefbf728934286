import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Chips } from '../../../components/Chips.js';
import { useFormExit } from '../../../components/form/FormPage.js';
import { Row } from '../../../components/layout.js';
import { Notice, Tag } from '../../../components/Notice.js';
import { payerOptions } from '../../../components/PayerBadge.js';
import { PeriodPicker } from '../../../components/PeriodPicker.js';
import { stepPayPeriod } from '../../../domain/payslips/cycle.js';
import { periodOfPayslip } from '../../../domain/payslips/ledger.js';
import { PERIOD_NAMES, periodParam } from '../../../domain/periods.js';
import { words } from '../../../i18n/index.js';
import { daysText, standingTag } from './standing.js';

const PAY_PERIODS = PERIOD_NAMES.filter((name) => /week|fortnight|month/.test(name));

/** The company and the days, which are the screen's params. */
export function WhichPayslip({ found: { period, saved, clashing }, company, companies }) {
  const navigation = useNavigation();
  const { mayLeave } = useFormExit();
  const cycle = company.pay_cycle;

  async function show(params) {
    if (!saved || (await mayLeave())) navigation.setParams(params);
  }

  function showCompany(id) {
    const hasOwnDays = cycle || companies.find((each) => each.id === id).pay_cycle;
    show({ payer: id, ...(hasOwnDays && { period: undefined }) });
  }

  const setCycle = () => navigation.navigate('PayCycle', { id: company.id });
  return (
    <>
      <Chips label={words.companies.one} options={payerOptions(companies)} value={company.id} onChange={showCompany} />
      <PeriodPicker
        period={period}
        names={cycle ? [] : PAY_PERIODS}
        step={cycle ? (from, steps) => stepPayPeriod(cycle, from, steps) : undefined}
        onChange={(next) => show({ period: next })}
      >
        {(saved || !cycle) && (
          <Row wrap style={styles.centred}>
            {saved && <Tag {...standingTag(saved)} />}
            {!cycle && <ActionButton label={words.payCycle.set} icon="calendar-sync-outline" onPress={setCycle} />}
          </Row>
        )}
      </PeriodPicker>
      {clashing.map((other) => (
        <Notice key={other.id} tone="warning" text={words.payslips.sharesDays(daysText(other))}>
          <ActionButton
            label={words.payslips.openOther}
            icon="receipt-text-outline"
            onPress={() => show({ period: periodParam(periodOfPayslip(other)) })}
          />
        </Notice>
      ))}
    </>
  );
}

const styles = StyleSheet.create({
  centred: { justifyContent: 'center' },
});
