import { sumOf } from '../../domain/collections.js';
import { SPLIT_KINDS, centsPerHour } from '../../domain/history/summary.js';
import { unpaidMinutes } from '../../domain/invoices/lines.js';
import { ALL_TIME, isSamePeriod } from '../../domain/periods.js';
import { RATE_KINDS } from '../../domain/rates.js';
import { clockLength } from '../../domain/schedule/span.js';
import { formatAmount } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { csvFile } from '../csv.js';
import { readHistory, readWorkList } from './history.js';

const { csv: text, kinds } = words.history;

const hours = (minutes) => (minutes / 60).toFixed(2);

/** `columns` are `[heading, cellOf(item)]`. */
function table(name, { period }, columns, items) {
  const days = isSamePeriod(period, ALL_TIME) ? '' : `-${period.from}-to-${period.to}`;
  const rows = items.map((item) => columns.map(([, cellOf]) => cellOf(item)));
  return csvFile(`${name}${days}`, [columns.map(([heading]) => heading), ...rows]);
}

const splitColumns = (splitKinds, amountOf) =>
  splitKinds.flatMap((kind) => [
    [text.hoursOf(kinds[kind]), (item) => hours(amountOf(item, kind, 'minutes'))],
    [text.payOf(kinds[kind]), (item) => formatAmount(amountOf(item, kind, 'cents'))],
  ]);

const PERIOD_COLUMNS = [
  [text.from, (group) => group.filter.period.from],
  [text.to, (group) => group.filter.period.to],
];

const GROUP_COLUMNS = [
  [text.shifts, (group) => group.shiftCount],
  [text.jobs, (group) => group.jobCount],
  [text.hours, (group) => hours(group.minutes)],
  [text.pay, (group) => formatAmount(group.cents)],
  [text.perHour, (group) => (group.minutes > 0 ? formatAmount(centsPerHour(group)) : '')],
  ...splitColumns(SPLIT_KINDS, (group, kind, measure) => group[`${kind}${measure === 'cents' ? 'Cents' : 'Minutes'}`]),
  [text.invoicedPay, (group) => formatAmount(group.invoicedCents)],
];

/** One row for each group that History shows. */
export async function groupsCsv(db, view) {
  const { groups } = await readHistory(db, view);
  const naming = view.by === 'payer' ? [[text.payer, (group) => group.payer?.name]] : PERIOD_COLUMNS;
  return table(text.groupsFile[view.by], view, [...naming, ...GROUP_COLUMNS], groups);
}

function minutesOf({ kind, record, startTime, endTime }) {
  if (kind === 'shift') return record.paid_min;
  return startTime && endTime ? clockLength(startTime, endTime) : 0;
}

const ENTRY_COLUMNS = [
  [text.date, (entry) => entry.date],
  [text.payer, (entry) => entry.payer.name],
  [text.work, (entry) => entry.title ?? text.shift],
  [text.start, (entry) => entry.startTime],
  [text.end, (entry) => entry.endTime],
  [text.unpaidBreak, ({ kind, record }) => (kind === 'shift' ? unpaidMinutes(record) : 0)],
  [text.hours, (entry) => hours(minutesOf(entry))],
  [text.pay, (entry) => formatAmount(entry.cents)],
  ...splitColumns(RATE_KINDS, ({ record }, kind, measure) =>
    sumOf(record.pay_lines ?? [], (line) => (line.kind === kind ? line[measure] : 0)),
  ),
  [text.invoiced, (entry) => (entry.record.invoice_id ? text.yes : text.no)],
  [words.common.notes, (entry) => entry.notes],
];

/** One row for each shift and job of a HistoryFilter, earliest first. */
export async function entriesCsv(db, filter) {
  const { entries } = await readWorkList(db, filter);
  return table(text.entriesFile, filter, ENTRY_COLUMNS, entries.reverse());
}
