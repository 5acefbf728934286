import { sumOf } from '../../domain/collections.js';
import { csvFile } from '../../domain/csv.js';
import { SPLIT_KINDS, centsPerHour } from '../../domain/history/summary.js';
import { unpaidMinutes } from '../../domain/invoices/lines.js';
import { ALL_TIME, isSamePeriod } from '../../domain/periods.js';
import { RATE_KINDS } from '../../domain/rates.js';
import { clockLength } from '../../domain/schedule/span.js';
import { formatAmount } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { readHistory, readWorkList } from './history.js';

const headings = () => words.history.csv;

const hours = (minutes) => (minutes / 60).toFixed(2);

/** `columns` are `[heading, cellOf(item)]`. */
function table(name, { period }, columns, items) {
  const days = isSamePeriod(period, ALL_TIME) ? '' : `-${period.from}-to-${period.to}`;
  const rows = items.map((item) => columns.map(([, cellOf]) => cellOf(item)));
  return csvFile(`${name}${days}`, [columns.map(([heading]) => heading), ...rows]);
}

const splitColumns = (splitKinds, amountOf) =>
  splitKinds.flatMap((kind) => [
    [headings().hoursOf(words.history.kinds[kind]), (item) => hours(amountOf(item, kind, 'minutes'))],
    [headings().payOf(words.history.kinds[kind]), (item) => formatAmount(amountOf(item, kind, 'cents'))],
  ]);

const periodColumns = () => [
  [headings().from, (group) => group.filter.period.from],
  [headings().to, (group) => group.filter.period.to],
];

const groupColumns = () => [
  [headings().shifts, (group) => group.shiftCount],
  [headings().jobs, (group) => group.jobCount],
  [headings().hours, (group) => hours(group.minutes)],
  [headings().pay, (group) => formatAmount(group.cents)],
  [headings().perHour, (group) => (group.minutes > 0 ? formatAmount(centsPerHour(group)) : '')],
  ...splitColumns(SPLIT_KINDS, (group, kind, measure) => group[`${kind}${measure === 'cents' ? 'Cents' : 'Minutes'}`]),
  [headings().invoicedPay, (group) => formatAmount(group.invoicedCents)],
];

/** One row for each group that History shows. */
export async function groupsCsv(db, view) {
  const { groups } = await readHistory(db, view);
  const naming = view.by === 'payer' ? [[headings().payer, (group) => group.payer?.name]] : periodColumns();
  return table(headings().groupsFile[view.by], view, [...naming, ...groupColumns()], groups);
}

function minutesOf({ kind, record, startTime, endTime }) {
  if (kind === 'shift') return record.paid_min;
  return startTime && endTime ? clockLength(startTime, endTime) : 0;
}

const entryColumns = () => [
  [headings().date, (entry) => entry.date],
  [headings().payer, (entry) => entry.payer.name],
  [headings().work, (entry) => entry.title ?? headings().shift],
  [headings().start, (entry) => entry.startTime],
  [headings().end, (entry) => entry.endTime],
  [headings().unpaidBreak, ({ kind, record }) => (kind === 'shift' ? unpaidMinutes(record) : 0)],
  [headings().hours, (entry) => hours(minutesOf(entry))],
  [headings().pay, (entry) => formatAmount(entry.cents)],
  ...splitColumns(RATE_KINDS, ({ record }, kind, measure) =>
    sumOf(record.pay_lines ?? [], (line) => (line.kind === kind ? line[measure] : 0)),
  ),
  [headings().invoiced, (entry) => (entry.record.invoice_id ? headings().yes : headings().no)],
  [words.common.notes, (entry) => entry.notes],
];

/** One row for each shift and job of a HistoryFilter, earliest first. */
export async function entriesCsv(db, filter) {
  const { entries } = await readWorkList(db, filter);
  return table(headings().entriesFile, filter, entryColumns(), entries.reverse());
}
