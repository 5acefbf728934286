import { csvFile } from '../../domain/csv.js';
import { SPLIT_KINDS, centsPerHour, splitOfLines } from '../../domain/history/summary.js';
import { unpaidMinutes } from '../../domain/invoices/lines.js';
import { DAY_KINDS, isPlain } from '../../domain/pay/kinds.js';
import { ALL_TIME, isSamePeriod } from '../../domain/periods.js';
import { clockLength } from '../../domain/schedule/span.js';
import { formatAmount } from '../../i18n/format.js';
import { inEnglish, words } from '../../i18n/index.js';
import { paySumText } from '../../i18n/payText.js';
import { readHistory, readWorkList } from './history.js';

const headings = () => words.workCsv;

const hours = (minutes) => (minutes / 60).toFixed(2);

/** `columns` are `[heading, cellOf(item)]`. */
function table(name, { period }, columns, items) {
  const days = isSamePeriod(period, ALL_TIME) ? '' : `-${period.from}-to-${period.to}`;
  const rows = items.map((item) => columns.map(([, cellOf]) => cellOf(item)));
  return csvFile(`${name}${days}`, [columns.map(([heading]) => heading), ...rows]);
}

/** The `usual` kinds always have columns, and the rest if `items` have any. Hours are those worked. */
function splitColumns(items, splitOf, usual) {
  const splits = new Map(items.map((item) => [item, splitOf(item)]));
  const parts = [...splits.values()].flat();
  const amountOf = (item, kind, measure) => splits.get(item).find((part) => part.kind === kind)?.[measure] ?? 0;
  return SPLIT_KINDS.flatMap((kind) => {
    const has = (measure) => usual.includes(kind) || parts.some((part) => part.kind === kind && part[measure] > 0);
    const name = words.history.kinds[kind];
    return [
      has('minutes') && [headings().hoursOf(name), (item) => hours(amountOf(item, kind, 'minutes'))],
      has('cents') && [headings().payOf(name), (item) => formatAmount(amountOf(item, kind, 'cents'))],
    ].filter(Boolean);
  });
}

const periodColumns = () => [
  [headings().from, (group) => group.filter.period.from],
  [headings().to, (group) => group.filter.period.to],
];

const groupColumns = (groups) => [
  [headings().shifts, (group) => group.shiftCount],
  [headings().jobs, (group) => group.jobCount],
  [headings().hours, (group) => hours(group.minutes)],
  [headings().pay, (group) => formatAmount(group.cents)],
  [headings().perHour, (group) => (group.minutes > 0 ? formatAmount(centsPerHour(group)) : '')],
  ...splitColumns(groups, (group) => group.split, [...DAY_KINDS, 'job']),
  [headings().invoicedPay, (group) => formatAmount(group.invoicedCents)],
];

const groupsTable = inEnglish((view, { groups }) => {
  const payer = [headings().payer, (group) => group.payer?.name];
  const naming = { payer: [payer], period: [payer, ...periodColumns()] }[view.by] ?? periodColumns();
  return table(headings().groupsFile[view.by], view, [...naming, ...groupColumns(groups)], groups);
});

/** One row for each group that History shows. */
export const groupsCsv = async (db, view) => groupsTable(view, await readHistory(db, view));

function minutesOf({ kind, record, startTime, endTime }) {
  if (kind === 'shift') return record.paid_min;
  return startTime && endTime ? clockLength(startTime, endTime) : 0;
}

const linesOf = ({ record }) => record.pay_lines ?? [];

const sumText = (entry) => (entry.kind === 'shift' ? paySumText(linesOf(entry), entry.cents) : '');

const entryColumns = (entries) => [
  [headings().date, (entry) => entry.date],
  [headings().payer, (entry) => entry.payer.name],
  [headings().work, (entry) => entry.title ?? (entry.state === 'leave' ? words.history.kinds.leave : headings().shift)],
  [headings().start, (entry) => entry.startTime],
  [headings().end, (entry) => entry.endTime],
  [headings().unpaidBreak, ({ kind, record }) => (kind === 'shift' ? unpaidMinutes(record) : 0)],
  [headings().hours, (entry) => hours(minutesOf(entry))],
  [headings().pay, (entry) => formatAmount(entry.cents)],
  ...splitColumns(entries, (entry) => splitOfLines(linesOf(entry)), DAY_KINDS),
  ...(isPlain(entries.flatMap(linesOf)) ? [] : [[headings().sum, sumText]]),
  [headings().invoiced, (entry) => (entry.record.invoice_id ? headings().yes : headings().no)],
  [words.common.notes, (entry) => entry.notes],
];

const entriesTable = inEnglish((filter, { entries }) =>
  table(headings().entriesFile, filter, entryColumns(entries), entries.reverse()),
);

/** One row for each shift and job of a HistoryFilter, earliest first. */
export const entriesCsv = async (db, filter) => entriesTable(filter, await readWorkList(db, filter));
