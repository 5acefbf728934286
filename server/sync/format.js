// An older app would strip what it doesn't know from a newer one's records, so it is kept away from them.
import { FORMAT } from '../../src/domain/format.js';
import { refusal } from '../http.js';

/** Neither status is one on which an app offers to discard its change. */
export function requireFormat(account, format) {
  if (format < account.format) throw refusal(426, 'appTooOld');
  if (format > FORMAT) throw refusal(409, 'serverTooOld');
}

/** What every reply to a push or a pull says of the server. */
export const aboutServer = () => ({ format: FORMAT, now: Date.now() });

export async function noteFormat(trx, account, format) {
  if (format === account.format) return;
  await trx.updateTable('sync_accounts').set({ format }).where('user_id', '=', account.user_id).execute();
}
