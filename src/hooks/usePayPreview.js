import { useMemo } from 'react';
import { readPaidShifts } from '../data/schedule/shiftRows.js';
import { overlaid } from '../domain/collections.js';
import { contextOf, daysOf, payAfter, reachOf } from '../domain/schedule/payWeek.js';
import { useRead } from './useRead.js';

const readAround = (db, days, companyId) => (days ? readPaidShifts(db, contextOf(days), [companyId]) : []);

/**
 * One company's unsaved `shifts` as `{shifts, toTell}`: with the pay that saving would give, and the worked shifts
 * that it would change. `replaced` are the stored shifts that they stand in for. Null until it is known.
 */
export function usePayPreview(shifts, terms, replaced) {
  const companyId = shifts?.[0]?.company_id;
  const days = useMemo(() => shifts?.length > 0 && reachOf(daysOf([...shifts, ...replaced])), [shifts, replaced]);
  const around = useRead(readAround, terms?.hasRules && days, companyId);
  const needed = terms?.hasRules ? around : null;
  return useMemo(() => {
    if (!shifts || needed === undefined) return null;
    const written = overlaid(
      replaced.map((shift) => ({ ...shift, off_rule: true })),
      shifts,
    );
    const stored = overlaid(needed ?? [], replaced);
    const { due, toTell } = payAfter({ written, stored, days, termsFor: (id) => id === companyId && terms });
    return { shifts: shifts.map(({ id }) => due.get(id)), toTell };
  }, [shifts, terms, replaced, needed, days, companyId]);
}
