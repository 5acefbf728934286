import { valibotResolver } from '@hookform/resolvers/valibot';
import { dequal } from 'dequal/lite';
import { useEffect, useState } from 'react';
import { useForm } from 'react-hook-form';
import { readForm } from '../domain/forms/typedFields.js';

/**
 * react-hook-form over one of the schemas in domain/forms. `initial` is the text that the fields open with.
 * It adds `read()`, the values as the schema reads them or null, and `changesIn(values)`, those that differ from the
 * opening ones. Saving only those leaves alone whatever another device changed while the form was open.
 */
export function useTypedForm(schema, initial) {
  const form = useForm({ defaultValues: initial, resolver: valibotResolver(schema) });
  const [opening] = useState(() => readForm(schema, initial) ?? {});
  const { subscribe, getFieldState, trigger } = form;

  // One field can mend another's error, as a later end does for a break that was too long.
  useEffect(() => {
    function recheck({ values }) {
      const wrong = Object.keys(values).filter((name) => getFieldState(name).invalid);
      if (wrong.length > 0) trigger(wrong);
    }
    return subscribe({ formState: { values: true }, callback: recheck });
  }, [subscribe, getFieldState, trigger]);

  const changesIn = (values) =>
    Object.fromEntries(Object.entries(values).filter(([name, value]) => !dequal(value, opening[name])));

  const read = () => readForm(schema, form.getValues());

  return { ...form, read, changesIn, readDay: schema.readDay };
}
