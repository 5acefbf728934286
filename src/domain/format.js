/**
 * The shape of synced records. Raise it when an older app would misread or undo what this one writes.
 * A format only adds to the one before: docs/reference/sync.md says how.
 */
export const FORMAT = 2;

/** The format of a request or a reply that names none. */
export const FIRST_FORMAT = 1;
