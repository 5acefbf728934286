// The sample account is made on a device in Node and synced, as any real one would be.
import { saveRow } from '../../src/data/database/save.js';
import { saveProfile } from '../../src/data/profile.js';
import { addMonths, mondayOf } from '../../src/domain/days.js';
import { derivedId } from '../../src/domain/ids.js';
import { syncRecords } from '../../src/services/sync/sync.js';
import { nodeApi } from '../../src/testing/nodeApi.js';
import { openNodeDevice } from '../../src/testing/nodeDevice.js';
import { seededRandom } from '../../src/testing/random.js';
import { linkIn } from '../lib/mailbox.js';
import { addSampleExpenses } from './expenses.js';
import { addSampleWork } from './work.js';

export const SAMPLE_SIGN_IN = { email: 'sample@example.com', password: 'correct horse' };

export async function fillWithSample(tx, years) {
  const [from, random] = [mondayOf(addMonths(tx.today(), -12 * years)), seededRandom(Math.ceil(years))];
  await saveProfile(tx, { name: 'Sample Worker', state: 'NSW', abn: '51824753556', email: SAMPLE_SIGN_IN.email });
  await addSampleWork(tx, from, random);
  await addSampleExpenses(tx, from, random);
  await saveRow(tx, 'goals', { id: derivedId('goal', from), week_start: from, target_cents: 130_000 });
}

/**
 * Registers SAMPLE_SIGN_IN at the server's address, with `years` of work up to the time `at`. Gives the device.
 * With the `mailbox` that the server mails to, the address is confirmed too. `fill(device)` stands in for the sample.
 */
export async function makeSampleAccount(address, { years = 1, at, file, mailbox, fill } = {}) {
  const session = await nodeApi(address, {}).open({ method: 'post', url: '/auth/register', data: SAMPLE_SIGN_IN });
  const api = nodeApi(address, session);
  if (mailbox) {
    const token = linkIn(mailbox.mails.pop()).searchParams.get('token');
    await api.signed({ method: 'post', url: '/auth/magic-link/confirm', data: { token } });
  }
  const device = await openNodeDevice({ at, file });
  await (fill ? fill(device) : device.write(fillWithSample, years));
  await syncRecords(device, api);
  return device;
}
