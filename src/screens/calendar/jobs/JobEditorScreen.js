import { useState } from 'react';
import { Card } from '../../../components/Card.js';
import { SwitchField } from '../../../components/form/choiceFields.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { DateField } from '../../../components/form/pickerFields.js';
import { NotesField, TextField } from '../../../components/form/TextField.js';
import { GonePage } from '../../../components/GonePage.js';
import { Columns } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { readJobEditor } from '../../../data/jobs/jobs.js';
import { dayOr } from '../../../domain/days.js';
import { jobForm } from '../../../domain/forms/job.js';
import { withWholePlace } from '../../../domain/forms/place.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatDate } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { newId } from '../../../services/device.js';
import { useToday } from '../../../stores/today.js';
import { askAndSaveJob } from '../workQuestions.js';
import { ClientCard } from './ClientCard.js';
import { JobLocationField, JobPriceField, JobTimeFields, jobAsText } from './jobFields.js';

function JobForm({ job, clients, openAsDone }) {
  const text = words.jobs;
  const today = useToday();
  const [id] = useState(() => job.id ?? newId());
  const [schema] = useState(() => jobForm(today));
  const client = clients.find((each) => each.id === job.client_id);
  const form = useTypedForm(schema, {
    ...jobAsText(job),
    clientName: client?.name ?? '',
    clientId: client?.id ?? null,
    title: job.title ?? '',
    date: formatDate(job.date),
    notes: job.notes ?? '',
    done: openAsDone || job.status === 'done',
  });
  const isLocked = Boolean(job.invoice_id);

  const changesIn = (values) => ({
    ...withWholePlace(form.changesIn(values), values),
    ...(openAsDone && { done: values.done }),
  });
  const save = (values) => askAndSaveJob(id, job.id ? changesIn(values) : values);

  return (
    <FormPage wide title={job.id ? text.editTitle : text.newTitle} form={form} onSave={save}>
      <Columns
        first={
          <>
            {isLocked ? <Notice icon="lock-outline" text={text.locked} /> : <ClientCard clients={clients} />}
            <Card>
              <TextField name="title" label={text.title} icon="hammer-wrench" />
              {!isLocked && <JobPriceField />}
            </Card>
          </>
        }
        second={
          <>
            {!isLocked && (
              <Card title={words.shift.when} icon="clock-outline">
                <DateField name="date" label={words.shift.date} />
                <JobTimeFields />
                <SwitchField name="done" label={text.alreadyDone} icon="check-circle-outline" />
              </Card>
            )}
            <Card>
              <JobLocationField />
              <NotesField name="notes" label={words.common.notes} />
            </Card>
          </>
        }
      />
    </FormPage>
  );
}

/** Params: `id`, or for a new job `date` and `client`. `worked` opens it with "Already done" on. */
export function JobEditorScreen({ route }) {
  const { id, date, client, worked } = route.params ?? {};
  const today = useToday();
  const editor = useRead(readJobEditor, id);
  if (!editor) return null;
  const job = id ? editor.job : { date: dayOr(date, today), client_id: client };
  if (!job) return <GonePage title={words.jobs.one} />;
  return <JobForm key={job.id} job={job} clients={editor.clients} openAsDone={Boolean(worked)} />;
}
