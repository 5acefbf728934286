import * as v from 'valibot';
import { name } from '../records/fields.js';
import { plainText } from '../typed.js';
import { typedText } from './typedFields.js';

/**
 * The name of the company or client with this `id`, which none of the other `payers` may have, in any letter case.
 * Two devices can each add the same name, so one that it already has is let through.
 */
export function payerName(payers, id) {
  const namesakes = (typed) => payers.filter((payer) => plainText(payer.name) === plainText(typed));
  const isFree = (typed) => namesakes(typed).length === 0 || namesakes(typed).some((payer) => payer.id === id);
  const problem = ({ input }) => (namesakes(input).every((payer) => payer.archived) ? 'nameArchived' : 'nameTaken');
  return v.pipe(typedText(name), v.check(isFree, problem));
}
