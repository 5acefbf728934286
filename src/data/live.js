// The signed-in account's database, and one cache of what has been read from it.
import { QueryClient, hashKey, notifyManager } from '@tanstack/query-core';
import { openAccountDatabase } from './database/open.js';
import { namesIn } from './database/statements.js';
import { dropWeekMadeFrom } from './keptWeek.js';

const UNUSED_ANSWER_LASTS_MS = 30 * 60_000;

/** An answer holds until a table that it read changes. It comes from the device, so the network doesn't matter. */
export const cache = new QueryClient({
  defaultOptions: {
    queries: { staleTime: Infinity, gcTime: UNUSED_ANSWER_LASTS_MS, networkMode: 'always', retry: false },
  },
});
notifyManager.setScheduler(queueMicrotask);

/** For each cached query, the names in the SQL that it last ran, with TODAY or NOW if it asked for the day or the time. */
const sourcesOf = new WeakMap();
const [TODAY, NOW] = ['the day', 'the time'];

function refresh(changed) {
  const readsChanged = (query) => changed.some((name) => sourcesOf.get(query)?.has(name));
  cache.invalidateQueries({ predicate: readsChanged });
}

export const refreshForNewDay = () => refresh([TODAY, NOW]);

/** An answer that depends on the time is not handed to a screen that comes later. */
export const dropIfTimed = (query) => sourcesOf.get(query)?.has(NOW) && query.invalidate();

/** For when something outside the database changes what reads give. */
export const refreshAll = () => cache.invalidateQueries();

let [opening, openId] = [null, null];

export function openDatabase(accountId) {
  cache.clear();
  openId = accountId;
  opening = openAccountDatabase(accountId, { beforeWriting: dropWeekMadeFrom }).then((connection) => {
    connection.onChange(({ tables }) => refresh([...tables, NOW]));
    return connection;
  });
  return opening;
}

export async function closeDatabase() {
  openId = null;
  await (await opening).close();
  cache.clear();
}

/** Whose database is open, or null. */
export const openAccountId = () => openId;

/** The signed-in account's connection, once it is open. */
export const currentConnection = () => opening;

/** Runs `query(db, ...args)` once. A screen that shows the answer uses `useRead`. */
export const read = async (query, ...args) => (await opening).read(query, ...args);

/** Runs `work(tx, ...args)` as one transaction. */
export const write = async (work, ...args) => (await opening).write(work, ...args);

function noting(sources, db) {
  const after =
    (namesOf, call) =>
    (...args) => {
      for (const name of namesOf(args[0])) sources.add(name);
      return call(...args);
    };
  const [all, first] = [db.all, db.first].map((call) => after(namesIn, call));
  const [now, today] = [after(() => [NOW], db.now), after(() => [TODAY], db.today)];
  return { ...db, all, first, now, today, sources };
}

const keys = new Map();

/** The cache's options for `query(db, ...args)`, whose `args` are plain JSON. Its data is `{answer}`. */
export function liveQuery(query, ...args) {
  if (!keys.has(query)) keys.set(query, keys.size);
  const queryKey = [keys.get(query), ...args];
  async function queryFn() {
    const sources = new Set();
    sourcesOf.set(cache.getQueryCache().get(hashKey(queryKey)), sources);
    return { answer: await read((db) => query(noting(sources, db), ...args)) };
  }
  return { queryKey, queryFn };
}

/** Has the answer ready for a screen that is likely to ask for it. */
export const prefetch = (query, ...args) => cache.prefetchQuery(liveQuery(query, ...args));

/** `read`, with the cache's answer if that still holds. */
export const readShared = async (query, ...args) => (await cache.fetchQuery(liveQuery(query, ...args))).answer;
