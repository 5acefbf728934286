// As much of node:fs and node:crypto as the domain's tests use.
let idCount = 0;

/** Only the files in src/domain/cases are there, and only as text. */
export function readFileSync({ pathname }) {
  const text = globalThis.fromNode.files[pathname.replace('/cases/', '')];
  if (text === undefined) throw new Error(`${pathname} is not among the cases.`);
  return text;
}

export const randomUUID = () => `00000000-0000-4000-8000-${String((idCount += 1)).padStart(12, '0')}`;
