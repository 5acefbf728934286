// What happens when devices that could not see each other made invoices: see docs/reference/invoices-and-tax.md.
import { pick } from '../collections.js';
import { isDraft, nextNumber } from './invoice.js';
import { printedFields } from '../records/invoices.js';
import { withLines } from './lines.js';

/** The invoice as it may stand after a write: a sent one can only become paid, unpaid or void. */
export function withoutForbiddenChange(before, after) {
  if (!before || isDraft(before)) return isDraft(after) ? after : { ...after, deleted_at: null };
  const keepsStatus = before.status === 'void' || isDraft(after);
  return {
    ...after,
    ...pick(before, [...Object.keys(printedFields), 'created_at', 'sent_at']),
    sent_to: after.sent_to ?? before.sent_to,
    status: keepsStatus ? before.status : after.status,
    deleted_at: null,
  };
}

/** The fields of a draft whose number another invoice has. `highest` is the highest so far in its year, if any. */
export const renumbered = (draft, highest) => ({
  former_number: draft.number,
  number: nextNumber(highest ? [highest] : [], draft.issued),
});

/** The fields of a draft that has lost some of its work to another invoice. */
export function withoutWork(draft, lostIds) {
  const lost = new Set(lostIds);
  const lines = draft.lines.filter((line) => !lost.has(line.work_id));
  return { ...withLines(lines), lost_work: draft.lost_work + lost.size };
}
