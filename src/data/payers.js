// What companies and clients have in common.
import { saveRows } from './database/save.js';
import { SHOWN } from './schedule/shiftRows.js';

const PAPERS_OF_PAYER = `SELECT 1 FROM invoices WHERE payer_id = payer.id AND deleted_at IS NULL
  UNION ALL SELECT 1 FROM payslips WHERE company_id = payer.id AND deleted_at IS NULL`;

/** Whether it has an invoice or a payslip. */
export const hasPapers = async (db, payerId) =>
  Boolean(await db.first(`SELECT 1 FROM (SELECT ? AS id) AS payer WHERE EXISTS (${PAPERS_OF_PAYER})`, [payerId]));

const WORK_OF_PAYER = {
  companies: `SELECT 1 FROM shifts WHERE company_id = payer.id AND ${SHOWN}`,
  clients: 'SELECT 1 FROM jobs WHERE client_id = payer.id AND deleted_at IS NULL',
};

/**
 * Only a payer with no work or papers is deleted, so one that has some got it from a device that hadn't heard.
 * It comes back archived. Series must be settled first, since a shift that one has yet to drop is no work.
 */
export async function archiveDeletedPayersInUse(tx) {
  for (const [table, work] of Object.entries(WORK_OF_PAYER)) {
    const payers = await tx.all(
      `SELECT id FROM ${table} AS payer
       WHERE deleted_at IS NOT NULL AND (EXISTS (${work}) OR EXISTS (${PAPERS_OF_PAYER}))`,
    );
    const patches = payers.map(({ id }) => ({ id, archived: true, deleted_at: null }));
    await saveRows(tx, table, patches, { automatic: true });
  }
}
