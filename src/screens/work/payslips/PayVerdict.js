import { useNavigation } from '@react-navigation/native';
import { useMemo } from 'react';
import { ActionButton } from '../../../components/ActionButton.js';
import { Notice } from '../../../components/Notice.js';
import { blindSpotsOf } from '../../../domain/payslips/blindSpots.js';
import { checkSuper } from '../../../domain/payslips/check.js';
import { hasRules } from '../../../domain/rateRules.js';
import { formatMinutes, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

const TONES = { under: 'warning', over: 'info' };

/** A match is green only where the rates have an award's rules, and nothing that was worked lacks one. */
export function PayVerdict({ check: { verdict, differenceCents, differenceMinutes }, work, company }) {
  const text = words.payCheck;
  const hours = (differenceMinutes > 0 ? text.moreHours : text.fewerHours)(formatMinutes(Math.abs(differenceMinutes)));
  const money = text.verdicts[verdict](formatMoney(Math.abs(differenceCents)));
  const isSure = blindSpotsOf(work, company).length === 0 && differenceMinutes === 0 && company.rates.some(hasRules);
  return (
    <Notice
      tone={TONES[verdict] ?? (isSure ? 'good' : 'info')}
      text={differenceMinutes === 0 ? money : `${money} ${hours}`}
    />
  );
}

export function BlindSpots({ check: { verdict }, work, company }) {
  const text = words.payCheck;
  const { navigate } = useNavigation();
  const spots = blindSpotsOf(work, company);
  if (spots.length === 0) return null;
  return (
    <Notice
      tone={verdict === 'under' ? 'quiet' : 'warning'}
      text={[...spots.map((spot) => text.blindSpots[spot]), text.awardMayPayMore].join(' ')}
    >
      <ActionButton
        label={text.setUpRates}
        icon="cash-edit"
        onPress={() => navigate('CompanyDetail', { id: company.id })}
      />
    </Notice>
  );
}

export function SuperVerdict({ found: { work, period }, superCents }) {
  const text = words.payslips;
  const due = useMemo(() => checkSuper(work, period, superCents), [work, period, superCents]);
  if (!due?.cents) return null;
  return due.shortCents > 0 ? (
    <Notice tone="warning" text={text.superShort(formatMoney(due.shortCents), due.percent, formatMoney(due.cents))} />
  ) : (
    <Notice text={text.superEnough(due.percent)} />
  );
}
