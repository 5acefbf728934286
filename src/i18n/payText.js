import { isByTheHour, minutesOfJob } from '../domain/jobs.js';
import { isHourly } from '../domain/pay/kinds.js';
import { formatChange, formatDay, formatMinutes, formatMoney, formatTime, savedNameText } from './format.js';
import { words } from './index.js';

/** '6 h Saturday × $40.00', or an allowance's name. */
export const payLineText = (line) =>
  isHourly(line)
    ? words.pay.line(formatMinutes(line.minutes), words.pay.kinds[line.kind], formatMoney(line.rateCents))
    : savedNameText(line.name);

/** Why a line is there, or nothing for a day's usual rate. `reasons` has the wording. */
export function whyText({ why }, reasons = words.pay.why) {
  if (!why) return undefined;
  const [from, to] = [why.from, why.to].map((time) => time && formatTime(time));
  return reasons[why.code]({ from, to, length: formatMinutes(why.minutes ?? 0) });
}

/** A line as a term of a sum. */
export function payTermText(line) {
  const term = isHourly(line)
    ? payLineText(line)
    : words.pay.namedAmount(savedNameText(line.name), formatMoney(line.cents));
  return line.why ? words.pay.withReason(term, whyText(line, words.pay.whyOnAnyDay)) : term;
}

/** '2 h weekday × $30.00 + 6 h Saturday × $40.00 = $300.00' */
export const paySumText = (lines, cents) =>
  `${lines.map(payTermText).join(' + ') || words.pay.noPaidTime} = ${formatMoney(cents)}`;

/** '$120.00', or for a job by the hour '3 h × $40.00 = $120.00'. */
export const jobPriceText = (job) =>
  isByTheHour(job) && job.end
    ? words.jobs.hourlySum(formatMinutes(minutesOfJob(job)), formatMoney(job.rate_cents), formatMoney(job.price_cents))
    : formatMoney(job.price_cents);

/** One of `noteOfChange`. */
export const payChangeText = ({ date, isInvoiced, wasCents, cents }) =>
  words.payChanges[isInvoiced ? 'invoicedLine' : 'line'](
    formatDay(date),
    formatMoney(wasCents),
    formatMoney(cents),
    formatChange(cents - wasCents),
  );
