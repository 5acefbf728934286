// Bounds the memory that requests' bodies take, on their way in and once parsed.
import { refusal } from './http.js';
import { outlineOf, parseMeasured } from './jsonOutline.js';

const MB = 1024 * 1024;
const ROOM = { account: 16 * MB, address: 24 * MB, server: 64 * MB };
/** Each request counts as at least this much. */
const SMALL_BODY = MB / 4;
/** Only a bigger body counts beyond its account, so the app's pushes and parts are never refused for others' sake. */
const BIG_BODY = MB / 2;

/** Refuses a signed-in request, before its body is read, while too much else is under way. */
function limitBodiesUnderWay(app) {
  const held = new Map();

  function hold(shares, bytes) {
    for (const [key] of shares) {
      held.set(key, (held.get(key) ?? 0) + bytes);
      if (held.get(key) === 0) held.delete(key);
    }
  }

  app.addHook('preParsing', async ({ userId, ip, headers, routeOptions: { bodyLimit } }, reply) => {
    if (!userId || reply.raw.destroyed) return;
    const stated = headers['transfer-encoding'] ? bodyLimit : Number(headers['content-length'] ?? 0);
    const bytes = stated > bodyLimit ? SMALL_BODY : Math.max(SMALL_BODY, stated);
    const shares = [[userId, ROOM.account]];
    if (bytes > BIG_BODY) shares.push([ip, ROOM.address], ['server', ROOM.server]);
    if (shares.some(([key, room]) => (held.get(key) ?? 0) + bytes > room)) throw refusal(429, 'serverBusy');
    hold(shares, bytes);
    reply.raw.once('close', () => hold(shares, -bytes));
  });
}

export function limitBodies(app) {
  limitBodiesUnderWay(app);
  app.removeAllContentTypeParsers();
  app.addContentTypeParser('application/json', { parseAs: 'buffer' }, async (request, bytes) =>
    parseMeasured(bytes, (await outlineOf(bytes, request.step)).values),
  );
}
