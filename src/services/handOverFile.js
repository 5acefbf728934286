import { File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

async function writeParts(file, parts) {
  const handle = file.open();
  try {
    for await (const bytes of parts) handle.writeBytes(bytes);
  } finally {
    handle.close();
  }
}

/**
 * Gives the user a file: through the share sheet on a phone, and as a download on the web.
 * `content` is text or bytes. A large file comes as `parts` instead, an async iterable of bytes.
 */
export async function handOverFile({ name, mimeType, content, parts }) {
  const file = new File(Paths.cache, name);
  file.create({ overwrite: true });
  try {
    await (parts ? writeParts(file, parts) : file.write(content));
  } catch (error) {
    // On a full phone, half a file would take the room that the next save needs.
    file.delete();
    throw error;
  }
  await shareAsync(file.uri, { mimeType, dialogTitle: name });
}
