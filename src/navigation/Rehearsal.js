/** On a phone, views that are drawn out of sight would cost more than they save. */
export const Rehearsal = () => null;
