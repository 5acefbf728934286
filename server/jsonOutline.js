// JSON.parse can't be paused, and 5 MB of brackets would fill the heap. So a body is measured before it is parsed.
import { refusal } from './http.js';

const [QUOTE, BACKSLASH, COMMA, OPEN_LIST, CLOSE_LIST, OPEN_OBJECT, CLOSE_OBJECT] = Buffer.from('"\\,[]{}');
const CHUNK_BYTES = 128 * 1024;
const PIECE_DEPTH = 2;

/** The longest invoice has about 20,000. */
export const MAX_VALUES = 30_000;

function scanChunk(bytes, end, scan) {
  let { at, depth, isInText, values } = scan;
  for (; at < end; at += 1) {
    const byte = bytes[at];
    if (isInText) {
      if (byte === BACKSLASH) at += 1;
      else if (byte === QUOTE) isInText = false;
    } else if (byte === QUOTE) {
      isInText = true;
    } else if (byte === COMMA) {
      values += 1;
    } else if (byte === OPEN_LIST || byte === OPEN_OBJECT) {
      if (depth === PIECE_DEPTH) scan.opened = { start: at, valuesBefore: values };
      depth += 1;
      values += 1;
    } else if ((byte === CLOSE_LIST || byte === CLOSE_OBJECT) && --depth === PIECE_DEPTH) {
      const { start, valuesBefore } = scan.opened;
      if (scan.pieces.length < MAX_VALUES) scan.pieces.push({ start, end: at + 1, values: values - valuesBefore });
    }
  }
  Object.assign(scan, { at, depth, isInText, values });
}

/**
 * About how many `values` a JSON text holds, and its `pieces`: the objects and lists two levels down, such as a
 * push's items, each as `{start, end, values}`. Each chunk after the first is scanned inside `step`.
 */
export async function outlineOf(bytes, step) {
  const scan = { at: 0, depth: 0, isInText: false, values: 0, pieces: [] };
  const scanNext = () => scanChunk(bytes, Math.min(bytes.length, scan.at + CHUNK_BYTES), scan);
  scanNext();
  while (scan.at < bytes.length) {
    await step(async (spend) => {
      spend(CHUNK_BYTES / 16);
      scanNext();
    });
  }
  if (scan.depth !== 0) throw refusal(400, 'invalid');
  return scan;
}

/** Parses a text that `outlineOf` has measured. */
export function parseMeasured(bytes, values) {
  if (values > MAX_VALUES) throw refusal(413, 'tooBig');
  try {
    return JSON.parse(bytes.toString());
  } catch {
    throw refusal(400, 'invalid');
  }
}
