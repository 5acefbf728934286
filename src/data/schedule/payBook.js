import { termsOf } from '../../domain/schedule/terms.js';
import { selectRows } from '../database/rows.js';

export const isOutOfUse = (payer) => Boolean(payer.archived || payer.deleted_at);

/** Every company, deleted ones too, and the user's holiday rows. Both stay small however long the history. */
export async function readPayBook(db) {
  const [companies, holidayRows] = await Promise.all([
    selectRows(db, 'companies', 'ORDER BY name COLLATE NOCASE'),
    selectRows(db, 'holidays', 'WHERE deleted_at IS NULL'),
  ]);
  return { companies, holidayRows };
}

/** Gives `termsFor(companyId)`, which is undefined for a company that has not synced here yet. */
export function termsLookup({ companies, holidayRows }) {
  const terms = new Map(companies.map((company) => [company.id, termsOf(company, holidayRows)]));
  return (companyId) => terms.get(companyId);
}

export const readTerms = async (db) => termsLookup(await readPayBook(db));
