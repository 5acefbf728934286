// The pay rules worked out one minute at a time, with none of the app's own code, to check that code against.
const MINUTE_MS = 60_000;
const clocks = new Map();

function clockAt(at, timeZone) {
  if (!clocks.has(timeZone)) {
    const format = new Intl.DateTimeFormat('sv', { timeZone, dateStyle: 'short', timeStyle: 'short' });
    clocks.set(timeZone, { format, seen: new Map() });
  }
  const { format, seen } = clocks.get(timeZone);
  if (!seen.has(at)) seen.set(at, format.format(at).split(' '));
  const [day, time] = seen.get(at);
  return { day, time, weekday: new Date(day).getUTCDay() || 7 };
}

function cardFor(cards, day) {
  const latestFirst = [...cards].sort((a, b) => b.from.localeCompare(a.from));
  return latestFirst.find((card) => card.from <= day) ?? latestFirst.at(-1);
}

const isInside = ({ from, to }, time) => (from < to ? from <= time && time < to : from <= time || time < to);

function ratedMinutes(shift, { timeZone, holidays }) {
  const [first, last] = [shift.from, shift.to - MINUTE_MS].map((at) => clockAt(at, timeZone));
  const minutes = [];
  for (let at = shift.from; at < shift.to; at += MINUTE_MS) {
    if (shift.pauses.some(({ start, end }) => Date.parse(start) <= at && at < Date.parse(end))) continue;
    const { day, time, weekday } = clockAt(at, timeZone);
    const card = cardFor(shift.cards, day);
    const isHoliday = card.holiday !== null && holidays.some(({ date, from = '' }) => date === day && time >= from);
    const kind = isHoliday ? 'holiday' : ({ 6: 'saturday', 7: 'sunday' }[weekday] ?? 'weekday');
    let best = { kind, rateCents: card[kind] ?? card.weekday };
    for (const rule of shift.card.timeRates ?? []) {
      const tested = rule.wholeShiftIf?.map((edge) => (edge === 'starts' ? first : last).time) ?? [];
      const applies = (tested.length > 0 ? tested : [time]).some((each) => isInside(rule, each));
      const isOnDay = rule.days?.includes(weekday) ?? true;
      if (applies && isOnDay && rule.rateCents > best.rateCents) best = { kind: 'time', rateCents: rule.rateCents };
    }
    minutes.push(best);
  }
  return minutes;
}

function addMinute(lines, { kind, rateCents }) {
  const line = lines.find((each) => each.kind === kind && each.rateCents === rateCents);
  if (line) line.minutes += 1;
  else lines.push({ kind, rateCents, minutes: 1 });
}

function takeBreak(lines, unpaid, total) {
  const byRemainder = [...lines].sort((a, b) => ((b.minutes * unpaid) % total) - ((a.minutes * unpaid) % total));
  let left = unpaid;
  for (const line of lines) {
    const share = Math.floor((line.minutes * unpaid) / total);
    [line.minutes, left] = [line.minutes - share, left - share];
  }
  for (const line of byRemainder.slice(0, left)) line.minutes -= 1;
}

function payHours(shift, counts, inputs) {
  const minutes = ratedMinutes(shift, inputs);
  const { day, weekday, card } = shift;
  const daysIntoWeek = (weekday - (shift.weekStartsOn ?? inputs.weekStartsOn) + 7) % 7;
  const weekSoFar = Array.from({ length: daysIntoWeek + 1 }, (_, back) => Date.parse(day) - back * 86_400_000);
  const count = (key) => counts.get(key) ?? 0;
  const inWeek = () => weekSoFar.reduce((total, each) => total + count(each), 0);
  const dayLimit = card.overtime?.allSaturday && weekday === 6 ? 0 : (card.overtime?.dayMinutes ?? Infinity);
  shift.paidMinutes = Math.max(0, minutes.length - shift.breakMinutes);
  let ordinary = 0;
  while (
    ordinary < shift.paidMinutes &&
    count(weekSoFar[0]) < dayLimit &&
    inWeek() < (card.overtime?.weekMinutes ?? 1e9)
  ) {
    counts.set(weekSoFar[0], count(weekSoFar[0]) + 1);
    ordinary += 1;
  }
  const others = minutes.length - (shift.paidMinutes - ordinary);
  minutes.slice(0, others).forEach((minute) => addMinute(shift.lines, minute));
  takeBreak(shift.lines, others - ordinary, others);
  shift.lastRate = minutes.at(-1)?.rateCents;
  for (const minute of minutes.slice(others)) {
    const { firstMinutes, firstRateCents, thenRateCents } = card.overtime;
    const rateCents = count(`over ${day}`) < firstMinutes ? firstRateCents : thenRateCents;
    counts.set(`over ${day}`, count(`over ${day}`) + 1);
    addMinute(shift.lines, rateCents > minute.rateCents ? { kind: 'overtime', rateCents } : minute);
    shift.lastRate = Math.max(rateCents, minute.rateCents);
  }
}

function payRuns(paid, counts) {
  let run = [];
  paid.forEach((shift, place) => {
    run.push(shift);
    const end = Math.max(...run.map(({ to }) => to));
    if (paid[place + 1]?.from <= end) return;
    const minutes = Math.max(...run.map(({ card }) => card.minimumMinutes ?? 0)) - sum(run, 'paidMinutes');
    const last = run.findLast(({ to }) => to === end);
    if (minutes > 0) last.lines.push({ kind: 'minimum', rateCents: last.lastRate, minutes });
    const nth = (counts.get(`runs ${run[0].day}`) ?? 0) + 1;
    counts.set(`runs ${run[0].day}`, nth);
    for (const { name, cents, per } of run[0].card.allowances ?? []) {
      if (per === 'shift' || nth === { day: 1, splitDay: 2 }[per])
        run[0].lines.push({ kind: 'allowance', name, cents });
    }
    run = [];
  });
}

const sum = (items, field) => items.reduce((total, item) => total + item[field], 0);

const halfUp = ({ minutes, rateCents }) =>
  Number((BigInt(minutes) * BigInt(rateCents.toFixed(2).replace('.', '')) + 3000n) / 6000n);

export function payByTheMinute(inputs) {
  const shifts = inputs.shifts.map((shift) => {
    const [from, to, cards] = [Date.parse(shift.start), Date.parse(shift.end), shift.rates ?? inputs.rates];
    const { day, weekday } = clockAt(from, inputs.timeZone);
    return { ...shift, from, to, cards, day, weekday, card: cardFor(cards, day), lines: [] };
  });
  const [inOrder, counts] = [[...shifts].sort((a, b) => a.from - b.from || a.to - b.to), new Map()];
  for (const shift of inOrder) payHours(shift, counts, inputs);
  const paid = inOrder.filter((shift) => shift.paidMinutes > 0);
  payRuns(paid, counts);
  return shifts.map(({ paidMinutes, lines: found, extras }) => {
    const lines = [
      ...found.filter((line) => line.minutes !== 0),
      ...extras.map((one) => ({ kind: 'allowance', ...one })),
    ];
    for (const line of lines) line.cents ??= halfUp(line);
    return { cents: sum(lines, 'cents'), paidMinutes, lines };
  });
}
