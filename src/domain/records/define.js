import * as v from 'valibot';
import { RANK } from '../stamps.js';
import { id, instant, maybe } from './fields.js';

const typeOf = (schema) => (schema.wrapped ? typeOf(schema.wrapped) : schema.type);

/**
 * Describes one table, for the device and the server alike.
 * @param {object} record
 * @param {object} record.fields a valibot schema for each field
 * @param {Object<string, string[]>} [record.together] groups of fields that are stamped and sent as one
 * @param {Object<string, string>} [record.lists] lists that merge item by item, each with the property that names an item
 * @param {(row: object) => ?string} [record.problem] a rule across fields, giving an error code when it is
 *   broken. Its fields must be in one group, or a merge could break it.
 * @param {(before: ?object, after: object, key: string) => number} [record.rankOf] the rank of a user's write
 * @param {(row: object) => boolean} [record.isWorked] whether the row is work that has been started or done
 */
export function defineRecord({
  fields,
  together = {},
  lists = {},
  problem = () => null,
  rankOf = () => RANK.user,
  isWorked = () => false,
}) {
  const entries = { id, ...fields, deleted_at: maybe(instant) };
  const names = Object.keys(entries);
  const grouped = Object.values(together).flat();
  const alone = names.filter((name) => name !== 'id' && !grouped.includes(name));
  return {
    fields: entries,
    schema: v.pipe(
      v.object(entries),
      v.rawCheck(({ dataset, addIssue }) => {
        const message = !dataset.issues && problem(dataset.value);
        if (message) addIssue({ message });
      }),
    ),
    /** Each stamp's key, with the fields that it covers. */
    stampKeys: { ...together, ...Object.fromEntries(alone.map((name) => [name, [name]])) },
    lists,
    problem,
    /** For a row that was saved before a field existed. */
    defaults: Object.fromEntries(names.map((name) => [name, v.getDefault(entries[name])])),
    flagFields: names.filter((name) => typeOf(entries[name]) === 'boolean'),
    jsonFields: names.filter((name) => ['array', 'object'].includes(typeOf(entries[name]))),
    isWorked,
    rankOf: (before, after, key) =>
      key === 'deleted_at' && isWorked(after) ? RANK.worked : rankOf(before, after, key),
  };
}
