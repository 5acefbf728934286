// An index of the numbers and the work that each invoice claims, so that a push reads only the invoices that it touches.
import { sql } from 'kysely';
import { holdsWork, isDraft, workIdsOf } from '../../src/domain/invoices/invoice.js';
import { listed } from '../database/lists.js';

const ID_LENGTH = 36;

// A claim's rank begins with one of these. The number of a void invoice or a deleted draft is spent.
const [SENT, SPENT, DRAFT] = ['0', '1', '2'];

const standingOf = (invoice) => (!holdsWork(invoice) ? SPENT : isDraft(invoice) ? DRAFT : SENT);

/** The lowest rank has the best claim: sent before draft, then the older first. */
const rankOf = (invoice) => `${standingOf(invoice)} ${invoice.created_at} ${invoice.id}`;
const invoiceIn = (rank) => rank.slice(-ID_LENGTH);

/** Padded, so that numbers sort as text. */
export const numberClaim = (number) => number.replace(/\d+$/, (count) => count.padStart(9, '0'));

/** @returns {{rank: string, claims: string[]}} */
export const claimsOf = (invoice) => ({
  rank: rankOf(invoice),
  claims: [numberClaim(invoice.number), ...(holdsWork(invoice) ? workIdsOf(invoice) : [])],
});

export const isSent = (invoice) => standingOf(invoice) === SENT;

/** One account's claims. Each lookup seeks in the primary key, however many invoices share a claim. */
export function claimsIn(db, userId) {
  const run = async (query) => (await query.execute(db)).rows;
  const mine = sql`invoice_claims WHERE user_id = ${userId}`;
  const seek = (order, condition) =>
    sql`(SELECT rank FROM ${mine} AND claim = wanted.value AND ${condition} ORDER BY rank ${sql.raw(order)} LIMIT 1)`;
  const wanted = (claims) => sql`${listed(db, [...new Set(claims)])} AS wanted`;
  const forEach = async (claims, columns) =>
    claims.length > 0 ? run(sql`SELECT value AS claim, ${columns} FROM ${wanted(claims)}`) : [];

  /** Records that an invoice went from `before`, if there was one, to `after`. */
  async function update(before, after) {
    const [was, is] = [before ? claimsOf(before) : { claims: [] }, claimsOf(after)];
    const onlyIn = (one, other) => {
      const shared = new Set(one.rank === other.rank ? other.claims : []);
      return one.claims.filter((claim) => !shared.has(claim));
    };
    const [lost, gained] = [onlyIn(was, is), onlyIn(is, was)];
    if (lost.length > 0) {
      await run(sql`DELETE FROM ${mine} AND rank = ${was.rank} AND claim IN (SELECT value FROM ${wanted(lost)})`);
    }
    if (gained.length > 0) {
      await run(sql`
        INSERT INTO invoice_claims (user_id, claim, rank)
        SELECT ${userId}, value, ${is.rank} FROM ${wanted(gained)} WHERE true ON CONFLICT DO NOTHING`);
    }
  }

  /** The id of the invoice with the best claim to each of `claims` that has any. */
  async function holdersOf(claims) {
    const rows = await forEach(claims, sql`${seek('ASC', sql`true`)} AS best`);
    return new Map(rows.filter(({ best }) => best).map(({ claim, best }) => [claim, invoiceIn(best)]));
  }

  /** The ids of the drafts that want one of `claims`, when another invoice has a better claim to it. Oldest first. */
  async function outrankedDrafts(claims) {
    if (claims.length === 0) return [];
    const rows = await run(sql`
      SELECT DISTINCT rank FROM invoice_claims AS draft
      WHERE user_id = ${userId} AND claim IN (SELECT value FROM ${wanted(claims)}) AND rank >= ${DRAFT}
        AND EXISTS (SELECT 1 FROM ${mine} AND claim = draft.claim AND rank < draft.rank)`);
    return rows
      .map(({ rank }) => rank)
      .sort()
      .map(invoiceIn);
  }

  /** The ids of the sent invoices that rank just before and just after a sent one, for any of its claims. */
  async function rivalsOf(invoice) {
    const { rank, claims } = claimsOf(invoice);
    const [earlier, later] = [seek('DESC', sql`rank < ${rank}`), seek('ASC', sql`rank > ${rank} AND rank < ${SPENT}`)];
    const rows = await forEach(claims, sql`${earlier} AS earlier, ${later} AS later`);
    return [...new Set(rows.flatMap((row) => [row.earlier, row.later].filter(Boolean)).sort())].map(invoiceIn);
  }

  /** The highest number that begins with `prefix`, if there is one. */
  async function highestNumber(prefix) {
    const [row] = await run(sql`
      SELECT claim FROM ${mine} AND claim >= ${prefix} AND claim <= ${`${prefix}999999999`}
      ORDER BY claim DESC LIMIT 1`);
    return row?.claim;
  }

  return { update, holdersOf, outrankedDrafts, rivalsOf, highestNumber };
}
