import { randomUUID } from 'node:crypto';
import { act, renderHook, waitFor } from '@testing-library/react-native';
import { useRead } from '../hooks/useRead.js';
import { addCompany, addShift } from '../testing/examples.js';
import { readTotals } from './database/totals.js';
import { readClients } from './jobs/clients.js';
import { keepWeekFor, keptWeek, readWeek } from './keptWeek.js';
import { closeDatabase, openDatabase, prefetch, readShared, refreshForNewDay, write } from './live.js';
import { saveProfile } from './profile.js';

const MONDAY = '2027-01-04';
const WEEK = { from: MONDAY, to: '2027-01-10' };

let [accountId, device] = [];

beforeEach(async () => {
  jest.useFakeTimers({ now: new Date('2027-01-06T08:00:00+11:00') });
  accountId = randomUUID();
  device = { ...(await openDatabase(accountId)), newId: randomUUID };
  keepWeekFor(accountId);
  await write(saveProfile, { name: 'Mai Tran', state: 'NSW' });
});

afterEach(closeDatabase);

it('shares one read between screens, and repeats it only when its own tables change', async () => {
  const company = await addCompany(device);
  const [totals, clients] = [jest.fn(readTotals), jest.fn(readClients)];
  const { result } = renderHook(() => [useRead(totals, WEEK), useRead(totals, WEEK), useRead(clients)]);
  await waitFor(() => expect(result.current[2]).toEqual([]));
  await act(() => addShift(device, company, '2027-01-07'));
  await waitFor(() => expect(result.current.slice(0, 2).map(({ totalCents }) => totalCents)).toEqual([24000, 24000]));
  expect([totals.mock.calls.length, clients.mock.calls.length]).toEqual([2, 1]);
});

it('never hands a new screen an outdated answer', async () => {
  await prefetch(readTotals, WEEK);
  await addShift(device, await addCompany(device), '2027-01-07');
  const { result } = renderHook(() => useRead(readTotals, WEEK));
  expect(result.current).toBeUndefined();
  await waitFor(() => expect(result.current.totalCents).toBe(24000));
});

it('reads again at midnight what asked for the day', async () => {
  const readDay = async (db) => db.today();
  const { result } = renderHook(() => useRead(readDay));
  await waitFor(() => expect(result.current).toBe('2027-01-06'));
  jest.setSystemTime(new Date('2027-01-07T00:00:10+11:00'));
  act(refreshForNewDay);
  await waitFor(() => expect(result.current).toBe('2027-01-07'));
});

it('erases the kept week before a write to its tables commits, and for any other account', async () => {
  const company = await addCompany(device);
  await prefetch(readWeek, MONDAY);
  keepWeekFor(accountId);
  expect(keptWeek(MONDAY).totals.totalCents).toBe(0);

  await write(async (tx) => {
    await tx.all('UPDATE shifts SET notes = notes');
    keepWeekFor(accountId);
    expect(keptWeek(MONDAY)).toBeUndefined();
  });

  await addShift(device, company, '2027-01-07');
  await prefetch(readWeek, MONDAY);
  expect(keptWeek(MONDAY).totals.totalCents).toBe(24000);
  keepWeekFor(randomUUID());
  keepWeekFor(accountId);
  expect(keptWeek(MONDAY)).toBeUndefined();
});

it('reads the week on a full phone, and lets no write outdate the kept one', async () => {
  const company = await addCompany(device);
  await prefetch(readWeek, MONDAY);
  const full = jest.spyOn(require('expo-sqlite/kv-store'), 'setItemSync').mockImplementation(() => {
    throw new Error('Error code 13: database or disk is full');
  });
  refreshForNewDay();
  expect((await readShared(readWeek, MONDAY)).totals.totalCents).toBe(0);
  await expect(addShift(device, company, '2027-01-07')).rejects.toMatchObject({ code: 'storageFull' });

  full.mockRestore();
  await addShift(device, company, '2027-01-07');
  keepWeekFor(accountId);
  expect(keptWeek(MONDAY)).toBeUndefined();
});
