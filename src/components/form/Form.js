import { useState } from 'react';
import { FormProvider, useFormState } from 'react-hook-form';
import { useSingleTap } from '../../hooks/useOnce.js';
import { words } from '../../i18n/index.js';
import { messageFor } from '../../stores/toast.js';
import { ActionButton } from '../ActionButton.js';
import { Notice } from '../Notice.js';
import { DayReaderContext, SubmitContext } from './contexts.js';

/**
 * Gives SubmitButton's props for a form from `useTypedForm`. `submit` calls `onValid(values)` once for a
 * double tap. `failure` is the message for what that threw, if anything.
 */
export function useSubmit(form, onValid) {
  const [failure, setFailure] = useState(null);
  const submit = useSingleTap(async () => {
    setFailure(null);
    // `handleSubmit` draws every field again, twice, so it is only asked to show what is wrong.
    const values = form.read();
    try {
      await (values ? onValid(values) : form.handleSubmit(onValid)());
    } catch (error) {
      setFailure(messageFor(error));
    }
  });
  return { submit, failure, control: form.control };
}

/** Lets the fields inside find the form, and makes Enter submit it. */
export function Form({ form, submit, children }) {
  // Fields watch their own state. With the latest `formState` here, each change of it would draw them all again.
  const [asOpened] = useState(form);
  return (
    <FormProvider {...asOpened}>
      <SubmitContext value={submit}>
        <DayReaderContext value={form.readDay}>{children}</DayReaderContext>
      </SubmitContext>
    </FormProvider>
  );
}

export function SubmitButton({ submit, failure, control, label = words.common.save, icon = 'check' }) {
  // Watched here, so that submitting redraws the button and not the whole form.
  const { errors, submitCount } = useFormState({ control });
  const problem = submitCount > 0 && Object.keys(errors).length > 0 ? words.form.fixErrors : failure;
  return (
    <>
      {problem && <Notice tone="error" text={problem} />}
      <ActionButton look="filled" label={label} icon={icon} onPress={submit} />
    </>
  );
}
