import assert from 'node:assert/strict';
import { it } from 'node:test';
import { isAbn, isBsb, isTfn } from './numbers.js';
import { readDate, readMinutes, readMoney, readTime } from './typed.js';

function assertReads(read, expected) {
  const outcome = (text) => Object.values(read(text))[0];
  assert.deepEqual(Object.fromEntries(Object.keys(expected).map((text) => [text, outcome(text)])), expected);
}

it('reads money as people type it, and names what is wrong', () => {
  assertReads(readMoney, {
    'AUD 45': 4500,
    'AU$45.5': 4550,
    '45$': 4500,
    '$ 30': 3000,
    '$30/hr': 3000,
    '30 per hour': 3000,
    '30.': 3000,
    '$45 AUD': 4500,
    '32,5': 3250,
    "1'234.50": 123450,
    '1 234': 123400,
    '1,23,456': 12345600,
    '٣٢٫٥٠': 3250,
    '३०': 3000,
    '007': 700,
    '1.005,10': 100510,
    '999,999.00': 99999900,
    999999.01: 'moneyTooBig',
    '1.000.000': 'moneyTooBig',
    12.345: 'moneyAmbiguous',
    0.125: 'moneyPartOfCent',
    '0,125': 'moneyPartOfCent',
    '32.5050': 'moneyPartOfCent',
    '-$5': 'moneyNegative',
    '$-5': 'moneyNegative',
    '(5)': 'moneyNegative',
    '1,234,50': 'moneyUnreadable',
    '1.2.3': 'moneyUnreadable',
    '32 50': 'moneyUnreadable',
    $: 'moneyUnreadable',
    '.': 'moneyUnreadable',
    '€30': 'moneyUnreadable',
    '0x10': 'moneyUnreadable',
    '  ': 'required',
  });
});

it('reads times', () => {
  assertReads(readTime, {
    17: '17:00',
    0: '00:00',
    24: '00:00',
    130: '01:30',
    1230: '12:30',
    '5p': '17:00',
    '530pm': '17:30',
    '9 30': '09:30',
    '9,30': '09:30',
    '21h': '21:00',
    '12:30 AM': '00:30',
    '17:00 pm': '17:00',
    '09:30:00': '09:30',
    Midnight: '00:00',
    '12 noon': '12:00',
    "9 o'clock": '09:00',
    '0900hrs': '09:00',
    '9:5': 'timeAmbiguous',
    '13am': 'timeImpossible',
    '24:30': 'timeImpossible',
    99: 'timeImpossible',
    soon: 'timeUnreadable',
    '9-5': 'timeUnreadable',
    12345: 'timeUnreadable',
  });
});

it('reads dates day first', () => {
  assertReads((text) => readDate(text, '2027-01-06'), {
    'Sat 9 Jan 2027': '2027-01-09',
    'Saturday, 9th of January': '2027-01-09',
    '9jan27': '2027-01-09',
    '9 Sept': '2026-09-09',
    '2027/1/9': '2027-01-09',
    '09012027': '2027-01-09',
    20270109: '2027-01-09',
    20012027: '2027-01-20',
    '9 1 27': '2027-01-09',
    '2027年1月9日': '2027-01-09',
    '1月9日': '2027-01-09',
    '29/2': '2028-02-29',
    tomorrow: '2027-01-07',
    'March 3rd': '2027-03-03',
    '1/13/2027': 'dateMonthFirst',
    '29/2/2027': 'dateImpossible',
    '0/1/2027': 'dateImpossible',
    '1/1/1900': 'dateOutOfRange',
    9: 'dateUnreadable',
    'Jan 2027': 'dateUnreadable',
    '9/1/202': 'dateUnreadable',
    '9 Ju': 'dateUnreadable',
  });
});

it('leans a date with no year to the past or the future, and leaves a typed year alone', () => {
  const leaning = (options) => (text) => readDate(text, '2027-01-06', options);
  const either = { '6/1': '2027-01-06', '3/7/27': '2027-07-03', '30/11/26': '2026-11-30', tomorrow: '2027-01-07' };
  assertReads(leaning({ lean: 'past' }), { ...either, '3/7': '2026-07-03', '7/1': '2026-01-07', '29/2': '2024-02-29' });
  assertReads(leaning({ lean: 'future' }), { ...either, '30 Nov': '2027-11-30', '5/1': '2028-01-05' });
  assertReads(leaning({ lean: 'future', pivot: '2025-03-01' }), { '30 Nov': '2025-11-30', today: '2027-01-06' });
});

it('reads the length of a break', () => {
  assertReads(readMinutes, {
    30: 30,
    '30 mins': 30,
    '1h': 60,
    '1.5 hours': 90,
    '1:15': 75,
    '1h30': 90,
    '0,5h': 30,
    0.5: 'minutesUnreadable',
    '-5': 'minutesUnreadable',
  });
});

it('checks ABNs, TFNs and BSBs', () => {
  assert.deepEqual(['51 824 753 556', '51-824-753-556', '51 824 753 557', '5182475355', ''].map(isAbn), [
    true,
    true,
    false,
    false,
    false,
  ]);
  assert.deepEqual(['123 456 782', '12345678', '12345', '1234567890', '12345678x'].map(isTfn), [
    true,
    true,
    false,
    false,
    false,
  ]);
  assert.deepEqual(['062-000', '062 000', '06200', '0620000'].map(isBsb), [true, true, false, false]);
});
