import { plural } from '../format.js';

const whyOnAnyDay = {
  hours: ({ from, to }) => `Hours between ${from} and ${to}`,
  starts: ({ from, to }) => `The shift starts between ${from} and ${to}`,
  ends: ({ from, to }) => `The shift ends between ${from} and ${to}`,
  longDay: ({ length }) => `Overtime, after ${length} in one day`,
  longWeek: ({ length }) => `Overtime, after ${length} in the pay week`,
  saturday: () => 'Overtime, because it is Saturday',
  minimum: ({ length }) => `A shift is paid for at least ${length}`,
  shift: () => 'Paid for each shift',
  day: () => 'Paid once a day',
  splitDay: () => 'Paid for the second shift of a day',
  extra: () => 'Extra for this shift',
};

export const words = {
  pay: {
    title: 'Pay',
    kinds: {
      weekday: 'weekday',
      saturday: 'Saturday',
      sunday: 'Sunday',
      holiday: 'holiday',
      time: 'early or late',
      overtime: 'overtime',
      leave: 'paid leave',
      minimum: 'top-up',
      allowance: 'allowance',
    },
    line: (length, kind, rate) => `${length} ${kind} × ${rate}`,
    namedAmount: (name, money) => `${name} ${money}`,
    withReason: (line, reason) => `${line} (${reason})`,
    whyOnAnyDay,
    why: { ...whyOnAnyDay, longDay: ({ length }) => `Overtime, after ${length} today` },
    total: 'Total',
    dayTotal: 'Total for the day',
    breakdown: 'How the pay adds up',
    paidWith: (length, kinds) => [length, ...kinds].join(' · '),
    noPaidTime: 'No paid time',
    rounded: (sum) => `Each part is rounded to the cent: ${sum}`,
    clocksChange: (day, direction) => `The clocks go ${direction} during the shift of ${day}.`,
    forward: 'forward',
    back: 'back',
    clockQuestion: (name) => `How does ${name} pay on this night? We ask only once.`,
    hoursWorked: (length, money) => `Hours worked: ${length}, ${money}`,
    byTheClock: (length, money) => `By the clock: ${length}, ${money}`,
    companyPays: (name, byTheClock) => `${name} pays ${byTheClock ? 'by the clock' : 'for the hours worked'}.`,
  },
  payChanges: {
    title: (count) => `The pay of ${plural(count, 'worked shift')} changed`,
    message: 'Overtime, top-ups and allowances depend on your other shifts in the same pay week.',
    line: (day, before, after, change) => `${day}: ${before} → ${after} (${change})`,
    invoicedLine: (day, before, after, change) =>
      `${day}: the invoice stays at ${before}, but the shift is now worth ${after} (${change})`,
    willChange: (count) => `Saving also changes the pay of ${plural(count, 'worked shift')}.`,
    stillOwed: (owed, worth, invoiced) =>
      `You are still owed ${owed}. Other shifts in the pay week changed, so this work is now worth ${worth}. The invoice stays at ${invoiced}.`,
    overcharged: (over, worth, invoiced) =>
      `The invoice asks for ${over} too much. Other shifts in the pay week changed, so this work is now worth ${worth}. The invoice stays at ${invoiced}.`,
    howToMend: 'To change the amount, void the invoice and make it again.',
  },
};
