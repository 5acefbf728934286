import { ActionButton } from '../../components/ActionButton.js';
import { Notice } from '../../components/Notice.js';
import { saveAskingAboutWorked } from '../../components/saveAskingAboutWorked.js';
import { crossesClockChange, spanOf } from '../../domain/schedule/shift.js';
import { clockChoices } from '../../domain/schedule/shiftPay.js';
import { clockChangeMinutes } from '../../domain/schedule/span.js';
import { termsOf } from '../../domain/schedule/terms.js';
import { formatDay, formatMinutes, formatMoney } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';

/** On a daylight-saving night, asks how the company pays, until it has been answered once. */
export function ClockChangeNote({ shift, company, holidayRows }) {
  if (!crossesClockChange(shift)) return null;
  const text = words.pay;
  const change = text.clocksChange(formatDay(shift.date), clockChangeMinutes(spanOf(shift)) > 0);
  if (company.pays_by_clock !== null) {
    return (
      <Notice icon="clock-alert-outline" text={`${change} ${text.companyPays(company.name, company.pays_by_clock)}`} />
    );
  }
  const choices = clockChoices(shift, termsOf(company, holidayRows));
  return (
    <Notice tone="warning" icon="clock-alert-outline" text={`${change} ${text.clockQuestion(company.name)}`}>
      {Object.entries(choices).map(([way, { paidMinutes, cents }]) => (
        <ActionButton
          key={way}
          look="filled"
          icon={way === 'byTheClock' ? 'clock-outline' : 'timer-outline'}
          label={text[way](formatMinutes(paidMinutes), formatMoney(cents))}
          onPress={() => saveAskingAboutWorked({ company: { id: company.id, pays_by_clock: way === 'byTheClock' } })}
        />
      ))}
    </Notice>
  );
}
