import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Form, SubmitButton, useSubmit } from '../../../components/form/Form.js';
import { Stack } from '../../../components/layout.js';
import { JOB_PART_FORMS } from '../../../domain/forms/job.js';
import { withWholePlace } from '../../../domain/forms/place.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { notifyError } from '../../../stores/toast.js';
import { JobLocationField, JobPriceField, JobTimeFields, jobAsText } from '../jobs/jobFields.js';
import { askAndSaveJob } from '../workQuestions.js';

const fieldsOf = (job) => ({
  time: <JobTimeFields />,
  price: <JobPriceField autoFocus clientId={job.client_id} />,
  location: <JobLocationField />,
});

/** Edits a job's 'time', 'price' or 'location' inside its card. */
export function JobPartEditor({ job, part, onDone }) {
  const navigation = useNavigation();
  const form = useTypedForm(JOB_PART_FORMS[part], jobAsText(job));

  async function save(values) {
    const isSaved = await askAndSaveJob(job.id, withWholePlace(form.changesIn(values), values));
    if (isSaved) onDone();
    return isSaved;
  }

  const { submit, ...submitting } = useSubmit(form, save);

  // Closing the sheet saves what was typed, or stays to show what is wrong with it.
  usePreventRemove(form.formState.isDirty, ({ data }) => {
    async function saveAndLeave(values) {
      if ((await save(values)) && navigation.isFocused()) navigation.dispatch(data.action);
    }
    form.handleSubmit(saveAndLeave)().catch(notifyError);
  });

  return (
    <Form form={form} submit={submit}>
      {fieldsOf(job)[part]}
      <Stack gap="xs">
        <SubmitButton submit={submit} {...submitting} />
        <ActionButton label={words.jobs.keepOld} icon="close" onPress={onDone} />
      </Stack>
    </Form>
  );
}
