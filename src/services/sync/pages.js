import { sumOf } from '../../domain/collections.js';
import { FORMAT } from '../../domain/format.js';
import { paceOf } from './pace.js';

/** For each connection, what has arrived of a row that is too long for one page: `{since, version, text}`. */
const unfinished = new WeakMap();

function request(connection, send, params) {
  const { pages } = paceOf(connection);
  const bytes = pages.room;
  const bytesIn = ({ piece, more, changes }) =>
    piece?.text.length ?? (more ? bytes : sumOf(changes, (change) => JSON.stringify(change).length));
  return pages.carry(bytes, () => send({ url: '/sync/pull', params: { ...params, bytes, format: FORMAT } }), bytesIn);
}

/** The page after `cursor`, as big as the signal allows. A long row comes in pieces, and goes on after a failure. */
export async function fetchPage(connection, send, { cursor: since, checkpoint }) {
  for (;;) {
    const held = unfinished.get(connection);
    const place = held?.since === since && { version: held.version, start: held.text.length };
    const { piece, ...page } = await request(connection, send, { since, checkpoint, ...place });
    unfinished.delete(connection);
    if (!piece || page.restored) return page;
    const text = piece.start > 0 ? held.text + piece.text : piece.text;
    if (piece.isLast) return { ...page, changes: [JSON.parse(text)] };
    unfinished.set(connection, { since, version: piece.version, text });
  }
}
