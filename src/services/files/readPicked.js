import { File } from 'expo-file-system';

/** Gives `read(file)` for a picked file. The picker's copy is then deleted, since it may be a bank statement. */
export async function readPicked({ uri }, read) {
  const file = new File(uri);
  try {
    return await read(file);
  } finally {
    file.delete();
  }
}
