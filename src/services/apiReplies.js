// What each route's reply looks like. Anything else came from something on the way, such as a Wi-Fi login page.
import * as v from 'valibot';
import { RECEIPT_TYPES } from '../domain/expenses/receipts.js';
import { FILE_BYTES_HEADER } from '../domain/syncLimits.js';

const filled = v.pipe(v.string(), v.minLength(1));
const whole = v.pipe(v.number(), v.integer(), v.minValue(0));
const checkpoint = v.nullable(filled);
const row = v.looseObject({ id: filled, stamps: v.looseObject({}) });
const tokens = { accessToken: filled, refreshToken: filled };
const restored = v.object({ restored: v.literal(true) });

const session = v.object({ ...tokens, user: v.object({ id: filled, email: filled }) });

const result = v.variant('status', [
  v.object({ status: v.literal('ok') }),
  v.object({ status: v.literal('rejected'), reason: filled, row: v.optional(row) }),
]);

const pushed = ({ data }) =>
  v.object({
    results: v.pipe(v.array(result), v.length(data.itemFile ? 1 : data.items.length)),
    checkpoint,
    missingReceipts: v.optional(v.array(filled)),
  });

const page = v.object({
  changes: v.array(v.object({ table: filled, row })),
  piece: v.optional(v.object({ version: whole, start: whole, text: filled, isLast: v.boolean() })),
  cursor: v.string(),
  more: v.boolean(),
  remaining: whole,
  checkpoint,
});

const json = (schema) => v.object({ data: schema });

const photo = v.object({
  headers: v.object({
    'content-type': v.picklist(Object.values(RECEIPT_TYPES)),
    [FILE_BYTES_HEADER]: v.pipe(v.string(), v.digits()),
  }),
  data: v.custom((bytes) => bytes?.byteLength > 0),
});

/** Each route, with the shape of its response, or a function that gives that for a request. */
const REPLIES = [
  [/^get \/config\/min-version$/, json(v.object({ minVersion: filled }))],
  [/^post \/auth\/(register|login|magic-link\/sign-in)$/, json(session)],
  [/^post \/auth\/refresh$/, json(v.object(tokens))],
  [/^post \/auth\/magic-link\/read$/, json(v.object({ email: filled }))],
  [/^post \/auth\/fates$/, ({ data }) => json(v.object({ fates: v.pipe(v.array(filled), v.length(data.ids.length)) }))],
  [/^get \/auth\/account$/, json(v.object({ email: filled, isConfirmed: v.boolean(), hasPassword: v.boolean() }))],
  [/^post \/sync\/push$/, (request) => json(v.union([pushed(request), restored]))],
  [/^get \/sync\/pull$/, json(page)],
  [/^put \/sync\/(receipts|items)\//, json(v.union([v.object({ received: whole, checkpoint }), restored]))],
  [/^get \/sync\/receipts\//, photo],
  [/^post \/coach\//, json(v.object({ text: v.string(), source: filled }))],
  [/^post \/invoices\/.+\/send$/, json(v.object({ sentBefore: v.boolean() }))],
  [/^get \/geo\/search$/, json(v.object({ results: v.array(v.object({ label: filled })) }))],
  [/^get \/geo\/map-key$/, json(v.object({ key: v.nullable(filled) }))],
];

/** Every other route answers `{}`. */
const DONE = json(v.custom((data) => JSON.stringify(data) === '{}'));

const REFUSAL = v.object({ code: v.pipe(v.string(), v.regex(/^[a-z][a-zA-Z]*(:\d+)?$/)) });

export function isReplyTo(request, response) {
  const route = `${request.method ?? 'get'} ${request.url.split('?', 1)[0]}`;
  const [, shape = DONE] = REPLIES.find(([pattern]) => pattern.test(route)) ?? [];
  return v.is(typeof shape === 'function' ? shape(request) : shape, response);
}

function readJsonBytes(bytes) {
  try {
    return JSON.parse(new TextDecoder().decode(bytes));
  } catch {
    return null;
  }
}

/** The code in an error's body, or undefined if the body is not the server's. */
export function refusalCodeIn(request, { data }) {
  const body = request.responseType === 'arraybuffer' ? readJsonBytes(data) : data;
  return v.is(REFUSAL, body) ? body.code : undefined;
}
