// work_entries is a narrow copy of the shifts and jobs that count, in date order, so ten years sum as fast as
// a few pages can be read. Triggers keep it, whoever writes.

const SPLIT = ['weekday', 'saturday', 'sunday', 'holiday'].flatMap((kind) => [
  { kind, measure: 'cents' },
  { kind, measure: 'minutes' },
]);

const sumOfLines = ({ kind, measure }) => `sum(iif(value ->> 'kind' = '${kind}', value ->> '${measure}', 0))`;

const SHIFT_ENTRY = `
  SELECT new.date, 'shift', new.id, new.company_id, new.status = 'completed', new.invoice_id IS NOT NULL,
    new.pay_cents, new.paid_min, coalesce(new.notes, new.series_notes, ''), split.*
  FROM (SELECT ${SPLIT.map(sumOfLines)} FROM json_each(new.pay_lines)) AS split
  WHERE new.deleted_at IS NULL AND NOT new.off_rule AND new.status != 'cancelled'`;

const JOB_ENTRY = `
  SELECT new.date, 'job', new.id, new.client_id, new.status = 'done', new.invoice_id IS NOT NULL, new.price_cents,
    coalesce(((unixepoch(new."end") - unixepoch(new.start)) / 60 + 1440) % 1440, 0),
    new.title || ' ' || coalesce(new.notes, ''), ${SPLIT.map(() => 0)}
  WHERE new.deleted_at IS NULL AND new.status != 'cancelled'`;

function triggers(kind, entry) {
  const add = `INSERT INTO work_entries ${entry};`;
  const remove = `DELETE FROM work_entries WHERE date = old.date AND kind = '${kind}' AND id = old.id;`;
  return `
CREATE TRIGGER ${kind}_added AFTER INSERT ON ${kind}s BEGIN ${add} END;
CREATE TRIGGER ${kind}_changed AFTER UPDATE ON ${kind}s BEGIN ${remove} ${add} END;
CREATE TRIGGER ${kind}_removed AFTER DELETE ON ${kind}s BEGIN ${remove} END`;
}

export const totals = `
CREATE TABLE work_entries (
  date TEXT, kind TEXT, id TEXT, payer_id TEXT NOT NULL, worked INTEGER NOT NULL, invoiced INTEGER NOT NULL,
  cents INTEGER NOT NULL, minutes INTEGER NOT NULL, search_text TEXT NOT NULL,
  ${SPLIT.map(({ kind, measure }) => `${kind}_${measure} INTEGER`)},
  PRIMARY KEY (date, kind, id)
) WITHOUT ROWID;
${triggers('shift', SHIFT_ENTRY)};
${triggers('job', JOB_ENTRY)}
`;
