import { constants } from 'node:zlib';
import compress from '@fastify/compress';
import * as v from 'valibot';
import { FIRST_FORMAT } from '../../src/domain/format.js';
import { receiptName } from '../../src/domain/records/expenses.js';
import {
  FILE_BYTES_HEADER,
  MAX_PUSH_BYTES,
  MAX_PUSH_ITEMS,
  MAX_RECEIPT_BYTES,
  RECEIPT_PART_BYTES,
} from '../../src/domain/syncLimits.js';
import { parse, refusal } from '../http.js';
import { pullPage } from './pull.js';
import { pushItems } from './push.js';
import { addReceiptPart, readReceipt } from './receipts.js';

const COMPRESS_FROM_BYTES = 8192;

const digits = v.pipe(v.string(), v.regex(/^\d{0,15}$/), v.transform(Number));
const checkpoint = v.nullish(v.pipe(v.string(), v.uuid()));
const format = v.optional(v.union([v.pipe(v.number(), v.integer()), digits]), FIRST_FORMAT);

const pushBody = v.object({
  items: v.pipe(v.array(v.unknown()), v.maxLength(MAX_PUSH_ITEMS, `tooMany:${MAX_PUSH_ITEMS}`)),
  device: v.nullish(v.pipe(v.string(), v.maxLength(40))),
  checkpoint,
  format,
});
const pullQuery = v.object({ since: v.optional(digits, ''), checkpoint, format });
const partQuery = v.object({
  start: digits,
  size: v.pipe(digits, v.maxValue(MAX_RECEIPT_BYTES, 'tooBig')),
  checkpoint,
});
const partBody = v.pipe(v.instance(Buffer), v.minLength(1));

export async function syncRoutes(app) {
  await app.register(compress, {
    encodings: ['gzip'],
    zlibOptions: { level: constants.Z_BEST_SPEED },
    threshold: COMPRESS_FROM_BYTES,
    globalDecompression: false,
  });
  app.addHook('onRequest', app.signedIn);
  app.addHook('onRequest', async (_, reply) => void reply.header('cache-control', 'no-store'));
  app.addContentTypeParser('application/octet-stream', { parseAs: 'buffer' }, async (_, content) => content);

  app.post('/sync/push', { bodyLimit: MAX_PUSH_BYTES }, (request) =>
    pushItems(app.db, request.userId, parse(pushBody, request.body)),
  );

  app.get('/sync/pull', async (request, reply) => {
    const page = await pullPage(app.db, request.userId, parse(pullQuery, request.query));
    return reply.type('application/json').send(page);
  });

  app.put('/sync/receipts/:name', { bodyLimit: RECEIPT_PART_BYTES }, (request) => {
    const part = { ...parse(partQuery, request.query), content: parse(partBody, request.body) };
    return addReceiptPart(app.db, request.userId, parse(receiptName, request.params.name), part);
  });

  app.get('/sync/receipts/:name', async (request, reply) => {
    const file = await readReceipt(app.db, request.userId, parse(receiptName, request.params.name));
    if (!file) throw refusal(404, 'receiptNotSent');
    return reply.type('image/jpeg').header(FILE_BYTES_HEADER, file.length).send(file);
  });
}
