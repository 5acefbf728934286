import { coverageOf } from '../../../domain/forms/rateRule.js';
import { formatMinutes, formatMoney, formatTime, savedNameText } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

export const RULE_ICONS = {
  timeRate: 'weather-night',
  overtime: 'clock-plus-outline',
  minimum: 'timer-sand',
  allowance: 'cash-plus',
};

function timeRateText(rule) {
  const { rateCents, from, to, days = [] } = rule;
  const text = words.rateRules;
  return {
    title: text.timeRate[coverageOf(rule)](formatMoney(rateCents), formatTime(from), formatTime(to)),
    subtitle: days.length % 7 === 0 ? text.everyDay : days.map((day) => words.format.shortWeekdays[day - 1]).join(', '),
  };
}

function overtimeText({ dayMinutes, weekMinutes, allSaturday, firstMinutes, firstRateCents, thenRateCents }) {
  const text = words.rateRules;
  const [day, week] = [dayMinutes, weekMinutes].map((minutes) => minutes !== null && formatMinutes(minutes));
  const limits = day ? (week ? 'both' : 'day') : week ? 'week' : 'neither';
  const rates =
    firstMinutes > 0 && firstRateCents !== thenRateCents
      ? text.twoRates(formatMoney(firstRateCents), formatMinutes(firstMinutes), formatMoney(thenRateCents))
      : text.oneRate(formatMoney(thenRateCents));
  return {
    title: text.overtimeAfter[limits](day, week),
    subtitle: allSaturday ? `${rates} ${text.allSaturday}` : rates,
  };
}

const TEXTS = {
  timeRate: timeRateText,
  overtime: overtimeText,
  minimum: (minutes) => ({ title: words.rateRules.minimum(formatMinutes(minutes)) }),
  allowance: ({ name, cents, per }) => ({
    title: words.rateRules.allowance[per](savedNameText(name), formatMoney(cents)),
  }),
};

/** One of `rulesOf` as a row's icon, title and subtitle. */
export const ruleText = ({ kind, rule }) => ({ icon: RULE_ICONS[kind], ...TEXTS[kind](rule) });
