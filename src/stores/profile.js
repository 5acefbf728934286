import { readProfile, saveProfile } from '../services/account/profile.js';
import { action, query } from './database.js';
import { currentAccount, setAccount } from './session.js';

export const loadProfile = query(readProfile);
export const changeProfile = action(saveProfile);

/** Opens the Calendar if the account now has a profile, as it may after its first sync. */
export async function noticeProfile() {
  const id = currentAccount()?.id;
  if (id && (await loadProfile()) && currentAccount()?.id === id) setAccount({ ...currentAccount(), hasProfile: true });
}

export async function finishProfileSetup(profile) {
  await changeProfile(profile);
  await noticeProfile();
}
