import { launchImageLibraryAsync } from 'expo-image-picker';
import { Refusal } from '../../domain/refusal.js';

/** A photo for `openPhoto`, or nothing if the user backs out. The system's picker needs no permission. */
export async function choosePhoto() {
  const { assets } = await launchImageLibraryAsync().catch(() => Promise.reject(new Refusal('receiptNotImage')));
  return assets?.[0];
}
