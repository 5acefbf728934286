import { useEffect, useRef } from 'react';
import { useFormContext } from 'react-hook-form';

/** Keeps a field at `text` as that changes, until the user types their own. An empty `text` proposes nothing. */
export function useProposal(name, text) {
  const { getValues, setValue } = useFormContext();
  const proposed = useRef(text || getValues(name));
  useEffect(() => {
    if (!text) return;
    proposed.current = getValues(name) === proposed.current ? text : null;
    if (proposed.current && text !== getValues(name)) setValue(name, text, { shouldDirty: true });
  }, [name, text, getValues, setValue]);
}
