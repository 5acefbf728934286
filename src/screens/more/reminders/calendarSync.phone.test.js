import { act, fireEvent, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { rowById, storeRows } from '../../../data/database/rows.js';
import { deleteRows, saveRow } from '../../../data/database/save.js';
import { cancelShift, deleteShifts, saveShift } from '../../../data/schedule/shifts.js';
import { fetchAccount } from '../../../stores/session/account.js';
import { signOut } from '../../../stores/session/signOut.js';
import { replies } from '../../../testing/cannedApi.js';
import { addCompany, addShift } from '../../../testing/examples.js';
import { phone } from '../../../testing/nativeCalendar.js';
import { openPhoneApp, press } from '../../../testing/phoneApp.js';
import { addLawnJob, addRow } from '../../../testing/placeExamples.js';

jest.mock(
  '../../../../node_modules/expo-calendar/src/legacy/ExpoCalendar',
  () => require('../../../testing/nativeCalendar.js').nativeCalendar,
);
jest.mock('../../../services/api.js', () => require('../../../testing/cannedApi.js'));

const settle = (work) =>
  act(async () => {
    await work?.();
    await jest.advanceTimersByTimeAsync(5000);
  });
const events = () => [...phone.events.values()];
const starts = () => events().map(({ startDate }) => startDate);
const flip = async (value) => {
  const toggle = await screen.findByLabelText('Add to my phone’s calendar');
  await settle(() => void fireEvent(toggle, 'valueChange', value));
};

async function openWithSyncOn(state) {
  phone.reset(state);
  const ids = {};
  const device = await openPhoneApp({
    async prepare(device) {
      ids.company = await addCompany(device);
      const siteId = await addRow(device, 'sites', { company_id: ids.company, name: 'Depot', address: '1 Dock Rd' });
      ids.shift = await addShift(device, ids.company, '2027-01-09', { siteId, notes: 'Bring keys' });
    },
  });
  await press(/More/, 'tab');
  await flip(true);
  return { device, ...ids };
}

it('makes, moves and deletes events in a calendar of its own, also for changes that arrive by sync', async () => {
  const { device, shift } = await openWithSyncOn();
  expect([...phone.calendars.values()]).toMatchObject([{ title: 'Shifts (worker@example.com)' }]);
  expect(events()).toMatchObject([
    {
      title: 'Acme Cleaning',
      location: 'Depot, 1 Dock Rd',
      notes: `Bring keys\n\nRef: ${shift}`,
      startDate: '2027-01-08T22:00:00.000Z',
      endDate: '2027-01-09T06:00:00.000Z',
    },
  ]);
  const [{ id }] = events();
  await settle(() => device.write(saveShift, shift, { startTime: '10:00' }));
  expect(events()).toMatchObject([{ id, startDate: '2027-01-08T23:00:00.000Z', location: 'Depot, 1 Dock Rd' }]);

  const writes = phone.writes;
  let job;
  await settle(async () => (job = await addLawnJob(device, '2027-01-11')));
  const wholeDay = Platform.OS === 'ios' ? '2027-01-10T13:00:00.000Z' : '2027-01-11T00:00:00.000Z';
  expect(events()[1]).toMatchObject({ title: 'Lawn · Mrs Lee', allDay: true, startDate: wholeDay });
  expect(phone.writes).toBe(writes + 1);

  const pulled = { ...(await device.read(rowById, 'jobs', job)), start: '22:00', end: '01:00' };
  await settle(() => device.write(storeRows, 'jobs', [pulled]));
  expect(events()[1]).toMatchObject({ allDay: false, endDate: '2027-01-11T14:00:00.000Z' });

  await settle(() => Promise.all([device.write(deleteRows, 'jobs', [job]), device.write(cancelShift, shift)]));
  expect(events()).toEqual([]);
});

it('carries on when the user removes an event or the calendar, or hides it', async () => {
  const { device, company, shift } = await openWithSyncOn();
  phone.events.clear();
  await settle(() => device.write(saveShift, shift, { startTime: '10:00' }));
  expect(starts()).toEqual(['2027-01-08T23:00:00.000Z']);

  phone.events.clear();
  await settle(() => Promise.all([device.write(deleteShifts, [shift]), addShift(device, company, '2027-01-12')]));
  expect(starts()).toEqual(['2027-01-11T22:00:00.000Z']);

  phone.reset({ permission: 'granted' });
  await settle(() => addShift(device, company, '2027-01-13'));
  expect([phone.calendars.size, phone.events.size]).toEqual([1, 2]);

  phone.calendars.forEach((calendar) => (calendar.isVisible = false));
  await settle(() => addShift(device, company, '2027-01-14'));
  expect(phone.events.size).toBe(3);
  expect(screen.queryByText('Your calendar could not be updated.')).toBeNull();
});

it('finds its events again after a fresh install, and follows work that is older than a month', async () => {
  const { device, shift } = await openWithSyncOn();
  const job = await addLawnJob(device, '2027-01-11', { start: '08:00' });
  await settle();
  await device.write((tx) => Promise.all([tx.all('DELETE FROM calendar_events'), tx.all('DELETE FROM device_values')]));
  await settle(() => device.write(deleteShifts, [shift]));
  expect([phone.calendars.size, ...starts()]).toEqual([1, '2027-01-10T21:00:00.000Z']);

  await settle(() => device.write(saveRow, 'jobs', { id: job, date: '2026-03-02' }));
  expect(starts()).toEqual(['2026-03-01T21:00:00.000Z']);
  await settle(() => addLawnJob(device, '2026-03-03'));
  expect(phone.events.size).toBe(1);
  await settle(() => device.write(deleteRows, 'jobs', [job]));
  expect(events()).toEqual([]);
});

it('leaves alone a calendar and an event that have taken over its old ids', async () => {
  const { device, shift } = await openWithSyncOn();
  const [[oldId], [{ id: eventId }]] = [phone.calendars.keys(), events()];
  // Only Android gives a calendar's id out again.
  const calendarId = Platform.OS === 'android' ? oldId : 'family';
  const birthday = { id: eventId, calendarId, title: 'Birthday' };
  phone.calendars = new Map([[calendarId, { id: calendarId, title: 'Family', name: 'Family' }]]);
  phone.events = new Map([[eventId, birthday]]);
  await settle(() => device.write(saveShift, shift, { startTime: '10:00' }));
  expect(events()).toMatchObject([birthday, { title: 'Acme Cleaning' }]);
  await flip(false);
  await press(/Remove the events/);
  expect([[...phone.calendars.keys()], events()]).toEqual([[calendarId], [birthday]]);
});

it('offers to remove the events when it is switched off', async () => {
  const { device, company } = await openWithSyncOn();
  await flip(false);
  await press(/Keep the events/);
  await settle(() => addShift(device, company, '2027-01-12'));
  expect(phone.events.size).toBe(1);

  await flip(true);
  expect(phone.events.size).toBe(2);
  await flip(false);
  await press(/Remove the events/);
  await settle();
  expect([phone.calendars.size, phone.events.size]).toEqual([0, 0]);
});

it('keeps one calendar when the address changes, and removes it at sign-out', async () => {
  const { device, company } = await openWithSyncOn();
  replies['/auth/account'] = { email: 'new@example.com', emailProblem: null };
  await settle(() => fetchAccount().then(() => addShift(device, company, '2027-01-12')));
  delete replies['/auth/account'];
  expect([phone.calendars.size, phone.events.size]).toEqual([1, 2]);
  await settle(signOut);
  expect([phone.calendars.size, phone.events.size]).toEqual([0, 0]);
});

it('says so when the calendar is not allowed', async () => {
  await openWithSyncOn({ answer: 'denied' });
  expect(screen.getByText('This app is not allowed to use your calendar.')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: /Open phone settings/ })).toBeOnTheScreen();
});
