// A draft is the shift form once it has been read. These turn one into records.
import { dequal } from 'dequal/lite';
import { pick } from '../collections.js';
import { asCorrected, asScheduled, asWorked, notesOf, planFields, spanOf } from './shift.js';
import { clockTimesOf, spanOn } from './span.js';

const TIME_KEYS = ['date', 'startTime', 'endTime', 'secondStart', 'secondEnd', 'breakMinutes'];

/** A shift keeps its zone for as long as it stays with its company. */
export const zoneFor = (company, existing) =>
  existing?.company_id === company.id ? existing.time_zone : company.time_zone;

export const draftOf = (shift) => ({
  companyId: shift.company_id,
  siteId: shift.site_id,
  roleId: shift.role_id,
  extras: shift.extras,
  ...clockTimesOf(spanOf(shift), shift.time_zone),
  breakMinutes: shift.break_min,
  notes: notesOf(shift) || null,
  worked: shift.status === 'completed',
});

function withNewTimes(draft, timeZone, existing) {
  const span = spanOn({ ...draft, timeZone });
  if (draft.worked && existing?.status === 'completed') {
    return asCorrected(existing, span, draft.breakMinutes, timeZone);
  }
  const planned = { ...existing, ...planFields(span, draft.breakMinutes, timeZone) };
  if (draft.worked) {
    const plan = existing ? pick(asScheduled(existing), ['planned_start', 'planned_end', 'planned_break_min']) : {};
    return { ...asWorked(planned), ...plan };
  }
  return existing?.status === 'cancelled' ? { ...planned, status: 'cancelled' } : planned;
}

/** The shift that saving the draft gives. */
export function shiftFromDraft(draft, company, existing) {
  const before = existing && draftOf(existing);
  const same = (...keys) => Boolean(before) && dequal(pick(before, keys), pick(draft, keys));
  const keepsTimes = same('companyId', 'worked', ...TIME_KEYS);
  const shift = keepsTimes ? existing : withNewTimes(draft, zoneFor(company, existing), existing);
  const planChanged = !same('siteId', 'roleId', 'extras') || (!keepsTimes && !draft.worked);
  return {
    ...shift,
    company_id: company.id,
    site_id: draft.siteId,
    role_id: draft.roleId ?? null,
    extras: draft.extras ?? [],
    edited_alone: Boolean(existing?.series_id) && (existing.edited_alone || planChanged),
    // An empty note, unlike none, hides the series' note.
    notes: same('notes') ? existing.notes : (draft.notes ?? (existing?.series_id ? '' : null)),
  };
}
