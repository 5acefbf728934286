// In place of two columns for each of four kinds, an entry lists whatever kinds of pay it has: `["kind", cents, minutes],…`.
const OLD_COLUMNS = ['weekday', 'saturday', 'sunday', 'holiday'].flatMap((kind) => [
  `${kind}_cents`,
  `${kind}_minutes`,
]);

export const SHIFT_PARTS = `(
  SELECT group_concat(json_array(value ->> 'kind', value ->> 'cents', coalesce(value ->> 'minutes', 0)))
  FROM json_each(new.pay_lines))`;

const JOB_MINUTES = `coalesce(((unixepoch(new."end") - unixepoch(new.start)) / 60 + 1440) % 1440, 0)`;

const ENTRIES = {
  shift: `
    SELECT new.date, 'shift', new.id, new.company_id, new.status = 'completed', new.invoice_id IS NOT NULL,
      new.pay_cents, new.paid_min, coalesce(new.notes, new.series_notes, ''), ${SHIFT_PARTS}
    WHERE new.deleted_at IS NULL AND NOT new.off_rule AND new.status != 'cancelled'`,
  job: `
    SELECT new.date, 'job', new.id, new.client_id, new.status = 'done', new.invoice_id IS NOT NULL, new.price_cents,
      ${JOB_MINUTES}, new.title || ' ' || coalesce(new.notes, ''), json_array('job', new.price_cents, ${JOB_MINUTES})
    WHERE new.deleted_at IS NULL AND new.status != 'cancelled'`,
};

/** Replaces the triggers that keep the entries of shifts or of jobs, and makes those entries again. */
export function entryTriggers(kind, entry) {
  const add = `INSERT INTO work_entries ${entry};`;
  const remove = `DELETE FROM work_entries WHERE date = old.date AND kind = '${kind}' AND id = old.id;`;
  return `
DROP TRIGGER IF EXISTS ${kind}_added;
DROP TRIGGER IF EXISTS ${kind}_changed;
CREATE TRIGGER ${kind}_added AFTER INSERT ON ${kind}s BEGIN ${add} END;
CREATE TRIGGER ${kind}_changed AFTER UPDATE ON ${kind}s BEGIN ${remove} ${add} END;
UPDATE ${kind}s SET status = status`;
}

export const payParts = `
DELETE FROM work_entries;
${OLD_COLUMNS.map((column) => `ALTER TABLE work_entries DROP COLUMN ${column};`).join('\n')}
ALTER TABLE work_entries ADD COLUMN parts TEXT;
${entryTriggers('shift', ENTRIES.shift)};
${entryTriggers('job', ENTRIES.job)}
`;
