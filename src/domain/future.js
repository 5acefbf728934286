// Nothing in the future counts as earned or spent, unless the user was asked and said so.
import { deviceDay } from './days.js';
import { minuteOf } from './zones.js';

/**
 * Whether counting it now would count the future. What has an `end` lies ahead until that minute, and what has only
 * a `date` until that day begins.
 * @param {{date: string, end?: ?string}} when `end` is an instant
 */
export const liesAhead = ({ date, end }, now) => (end ? minuteOf(end) > minuteOf(now) : date > deviceDay(now));
