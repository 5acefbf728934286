import { getDocumentAsync } from 'expo-document-picker';
import { Refusal } from '../../domain/refusal.js';
import { readPicked } from './readPicked.js';

/**
 * Lets the user choose a file, and gives `read(file)`, or null if they back out. The file has a Blob's `size`
 * and `arrayBuffer`. One over `maxBytes` is refused with the code `tooBig`, before any of it is read.
 */
export async function pickFile({ type, maxBytes, tooBig }, read) {
  const { assets } = await getDocumentAsync({ type });
  if (!assets?.length) return null;
  return readPicked(assets[0], async (file) => {
    if (file.size > maxBytes) throw new Refusal(tooBig);
    return read(file);
  });
}
