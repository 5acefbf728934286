import { sumOf } from '../../src/domain/collections.js';
import { MAX_PUSH_ITEMS } from '../../src/domain/syncLimits.js';
import { refusal } from '../http.js';
import { MAX_VALUES, outlineOf, parseMeasured } from '../jsonOutline.js';

/** @typedef {{bytes: number, read: () => unknown}} UnreadItem `read` may throw a Refusal. */

const unread = (bytes, values) => ({ bytes: bytes.length, read: () => parseMeasured(bytes, values) });

/** A push's body, with each of its `items` left as an UnreadItem, so that they can be parsed a few at a time. */
export async function readPushBody(bytes, step) {
  const { values, pieces } = await outlineOf(bytes, step);
  const outerValues = values - sumOf(pieces, (piece) => piece.values - 1);
  if (outerValues > MAX_VALUES) throw refusal(400, `tooMany:${MAX_PUSH_ITEMS}`);
  const textBefore = (place) => bytes.toString('utf8', pieces[place - 1]?.end ?? 0, pieces[place]?.start);
  const outer = pieces.map((_, place) => `${textBefore(place)}[${place}]`).join('') + textBefore(pieces.length);
  const body = parseMeasured(outer, outerValues);
  if (!Array.isArray(body?.items)) return body;

  function itemFor(mark) {
    const piece = Array.isArray(mark) && pieces[mark[0]];
    return piece ? unread(bytes.subarray(piece.start, piece.end), piece.values) : { bytes: 0, read: () => null };
  }
  return { ...body, items: body.items.map(itemFor) };
}

/** An item that came in parts, as a file. */
export const readItemFile = async (bytes, step) => unread(bytes, (await outlineOf(bytes, step)).values);
