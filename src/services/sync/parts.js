import { readProgress, saveProgress } from '../../data/sync/progress.js';
import { RECEIPT_PART_BYTES } from '../../domain/syncLimits.js';
import { paceOf } from './pace.js';

/** For each connection, how far its last upload got: `{url, start}`. Asking the server would cost a part. */
const unfinished = new WeakMap();

/**
 * Uploads a file, and gives the last part's reply, which may say `restored`. The server answers each part with how
 * much it has, so an upload that was cut off skips what had arrived.
 */
export async function sendInParts(connection, send, url, bytes) {
  const { up } = paceOf(connection);
  let start = unfinished.get(connection)?.url === url ? unfinished.get(connection).start : 0;
  let { checkpoint } = await connection.read(readProgress);
  for (;;) {
    const part = bytes.subarray(start, start + Math.min(up.room, RECEIPT_PART_BYTES));
    const request = {
      method: 'put',
      url,
      params: { start, size: bytes.length, checkpoint },
      headers: { 'content-type': 'application/octet-stream' },
      // A copy, since axios sends the whole buffer under a view.
      data: new Uint8Array(part).buffer,
    };
    const reply = await up.carry(part.length, () => send(request));
    unfinished.delete(connection);
    if (reply.restored) return reply;
    ({ checkpoint, received: start } = reply);
    await connection.write(saveProgress, { checkpoint });
    if (start >= bytes.length) return reply;
    unfinished.set(connection, { url, start });
  }
}
