import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { createContext, useContext, useRef } from 'react';
import { words } from '../../i18n/index.js';
import { ask } from '../../stores/dialog.js';
import { Page } from '../Page.js';
import { Form, SubmitButton, useSubmit } from './Form.js';

export const askToLeave = () =>
  ask({
    title: words.form.leaveTitle,
    message: words.form.leaveMessage,
    choices: [{ value: true, label: words.form.leave, icon: 'exit-to-app' }],
    backLabel: words.form.stay,
  });

const ExitContext = createContext(null);

/**
 * For a button that acts and then leaves the FormPage. `mayLeave()` asks before typed text is lost, and after
 * `finish()` the page lets go with no question.
 */
export const useFormExit = () => useContext(ExitContext);

/**
 * An editor, with a Save button that stays in view. It asks before typed text is lost.
 * `onSave(values)` gives false to stay open, or a function to run in place of going back.
 * `summary` shows above Save, and other props go to the Page.
 */
export function FormPage({ form, onSave, saveLabel, summary, children, ...page }) {
  const navigation = useNavigation();
  const isSaved = useRef(false);

  const submitting = useSubmit(form, async (values) => {
    if (isSaved.current) return;
    const outcome = await onSave(values);
    if (outcome === false) return;
    isSaved.current = true;
    if (typeof outcome === 'function') outcome();
    else navigation.goBack();
  });

  usePreventRemove(form.formState.isDirty, async ({ data }) => {
    if (isSaved.current || (await askToLeave())) navigation.dispatch(data.action);
  });

  const exit = {
    mayLeave: async () => !form.formState.isDirty || askToLeave(),
    finish: () => (isSaved.current = true),
  };

  const footer = (
    <>
      {summary}
      <SubmitButton {...submitting} label={saveLabel} />
    </>
  );
  return (
    <Form form={form} submit={submitting.submit}>
      <Page footer={footer} {...page}>
        <ExitContext value={exit}>{children}</ExitContext>
      </Page>
    </Form>
  );
}
