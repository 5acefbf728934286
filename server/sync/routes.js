import { buffer } from 'node:stream/consumers';
import { promisify } from 'node:util';
import { constants, gzip } from 'node:zlib';
import * as v from 'valibot';
import { receiptTypeOf } from '../../src/domain/expenses/receipts.js';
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
import { addPart, sizeOfFile, streamFile } from './files.js';
import { pullPage } from './pull.js';
import { pushItems } from './push.js';
import { readItemFile, readPushBody } from './pushBody.js';
import { keepErasingUnusedFiles } from './receiptUses.js';

const COMPRESS_FROM_BYTES = 2048;

const digits = v.pipe(v.string(), v.regex(/^\d{0,15}$/), v.transform(Number));
const length = v.optional(v.pipe(digits, v.minValue(1)));
const checkpoint = v.nullish(v.pipe(v.string(), v.uuid()));
const format = v.optional(v.union([v.pipe(v.number(), v.integer()), digits]), FIRST_FORMAT);
const itemFileName = v.pipe(v.string(), v.regex(/^[0-9a-f-]{36}\.json$/));

const pushBody = v.object({
  items: v.pipe(v.array(v.unknown()), v.maxLength(MAX_PUSH_ITEMS, `tooMany:${MAX_PUSH_ITEMS}`)),
  itemFile: v.optional(itemFileName),
  device: v.nullish(v.pipe(v.string(), v.maxLength(40))),
  checkpoint,
  format,
});
const pullQuery = v.object({
  since: v.optional(digits, ''),
  checkpoint,
  format,
  bytes: length,
  version: v.optional(digits),
  start: v.optional(digits, ''),
});
const rangeQuery = v.object({ start: v.optional(digits, ''), bytes: length });
const partBody = v.pipe(v.instance(Buffer), v.minLength(1));

function acceptParts(app, path, fileName, mostBytes) {
  const query = v.object({ start: digits, size: v.pipe(digits, v.maxValue(mostBytes, 'tooBig')), checkpoint });
  app.put(`${path}/:name`, { bodyLimit: RECEIPT_PART_BYTES }, (request) => {
    const part = { ...parse(query, request.query), content: parse(partBody, request.body) };
    const name = parse(fileName, request.params.name);
    return request.step((spend) => {
      spend(1024 + part.content.length / 4);
      return addPart(app.db, request.userId, name, part);
    });
  });
}

async function itemInFile(db, request, name) {
  const size = await sizeOfFile(db, request.userId, name);
  if (!size) throw refusal(409, 'gone');
  return readItemFile(await buffer(streamFile(db, request, name, 0, size)), request.step);
}

/** Not a hook, which would compress many pages at once, outside their account's steps. */
async function asJsonBody(request, reply, json) {
  reply.type('application/json');
  if (json.length < COMPRESS_FROM_BYTES || !/\bgzip\b/.test(request.headers['accept-encoding'])) return json;
  const zipped = await promisify(gzip)(json, { level: constants.Z_BEST_SPEED });
  reply.header('content-encoding', 'gzip');
  return zipped;
}

export async function syncRoutes(app) {
  app.addHook('onRequest', app.signedIn);
  app.addHook('onRequest', async (_, reply) => void reply.header('cache-control', 'no-store'));
  app.removeAllContentTypeParsers();
  app.addContentTypeParser('application/octet-stream', { parseAs: 'buffer' }, async (_, content) => content);
  app.addContentTypeParser('application/json', { parseAs: 'buffer' }, (request, bytes) =>
    readPushBody(bytes, request.step),
  );

  app.post('/sync/push', { bodyLimit: MAX_PUSH_BYTES }, async (request, reply) => {
    const { itemFile, ...push } = parse(pushBody, request.body);
    if (itemFile) push.items.push(await itemInFile(app.db, request, itemFile));
    const answer = await pushItems(app.db, request, push);
    return asJsonBody(request, reply, JSON.stringify(answer));
  });

  app.get('/sync/pull', async (request, reply) => {
    const query = parse(pullQuery, request.query);
    return request.step(async (spend) =>
      asJsonBody(request, reply, await pullPage(app.db, request.userId, query, spend)),
    );
  });

  acceptParts(app, '/sync/receipts', receiptName, MAX_RECEIPT_BYTES);
  acceptParts(app, '/sync/items', itemFileName, MAX_PUSH_BYTES);

  app.get('/sync/receipts/:name', async (request, reply) => {
    const name = parse(receiptName, request.params.name);
    const { start, bytes = Infinity } = parse(rangeQuery, request.query);
    const size = await sizeOfFile(app.db, request.userId, name);
    if (!size) throw refusal(404, 'receiptNotSent');
    if (start >= size) throw refusal(400, 'invalid');
    const end = Math.min(size, start + bytes);
    reply.type(receiptTypeOf(name)).headers({ [FILE_BYTES_HEADER]: size, 'content-length': end - start });
    return reply.send(streamFile(app.db, request, name, start, end));
  });

  await keepErasingUnusedFiles(app);
}
