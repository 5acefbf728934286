import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import { Card } from '../../../components/Card.js';
import { ChipsField, SwitchField } from '../../../components/form/choiceFields.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { NotesField, TextField } from '../../../components/form/TextField.js';
import { GonePage } from '../../../components/GonePage.js';
import { Columns } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { readJobEditor, saveJobSeries } from '../../../data/jobs/jobs.js';
import { dayOr } from '../../../domain/days.js';
import { jobForm } from '../../../domain/forms/job.js';
import { withWholePlace } from '../../../domain/forms/place.js';
import { readForm } from '../../../domain/forms/typedFields.js';
import { clientNamed } from '../../../domain/jobs.js';
import { draftOfSeries } from '../../../domain/schedule/seriesDraft.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { newId } from '../../../services/device.js';
import { useToday } from '../../../stores/today.js';
import { FirstDateField, FutureNotes, RepeatFields, repeatAsText } from '../repeat/RepeatFields.js';
import { askAndSaveSeries } from '../seriesQuestions.js';
import { askAndSaveJob } from '../workQuestions.js';
import { ClientCard } from './ClientCard.js';
import { JobLocationField, JobPriceField, JobTimeFields, jobAsText } from './jobFields.js';

const TITLES = { new: 'newTitle', one: 'editTitle', future: 'editFutureTitle' };

function JobFutureNotes({ editor: { job, series }, schema }) {
  return <FutureNotes from={job.date} draft={readForm(schema, useWatch())} series={series} />;
}

function DoneSwitch() {
  if (useWatch({ name: 'repeat' }) !== 'none') return null;
  return <SwitchField name="done" label={words.jobs.alreadyDone} icon="check-circle-outline" />;
}

/** `mode` is 'new', 'one' (this job) or 'future' (this and future jobs). */
function JobForm({ job, editor, mode, openAsDone }) {
  const text = words.jobs;
  const today = useToday();
  const [id] = useState(() => (mode === 'future' ? job.series_id : (job.id ?? newId())));
  const [schema] = useState(() => jobForm(today, { isNew: mode === 'new' }));
  const client = editor.clients.find((each) => each.id === job.client_id);
  const shown = mode === 'future' ? draftOfSeries(editor.series, job.date) : job;
  const form = useTypedForm(schema, {
    ...jobAsText({ ...shown, ...shown.pin }),
    ...repeatAsText(shown),
    clientName: client?.name ?? '',
    clientId: client?.id ?? null,
    title: shown.title ?? '',
    notes: shown.notes ?? '',
    done: openAsDone || shown.status === 'done',
  });
  const clientId = useWatch({ control: form.control, name: 'clientId' });
  const isLocked = Boolean(job.invoice_id) && mode === 'one';

  function save(values) {
    const changes = { ...withWholePlace(form.changesIn(values), values), ...(openAsDone && { done: values.done }) };
    if (values.repeat === 'none') return askAndSaveJob(id, job.id ? changes : values);
    // A client who is yet to be made has no id, and nothing to clash with.
    const payer =
      mode === 'future' ? client : (clientNamed(editor.clients, values.clientName, values.clientId) ?? { id });
    return askAndSaveSeries(saveJobSeries, { id, typed: values, changes, payer, editor });
  }

  const pricings = Object.entries(text.pricings).map(([value, label]) => ({ value, label }));
  return (
    <FormPage wide title={text[TITLES[mode]]} form={form} onSave={save}>
      <Columns
        first={
          <>
            {isLocked && <Notice icon="lock-outline" text={text.locked} />}
            {/* A series belongs to one client for life. */}
            {!isLocked && mode !== 'future' && <ClientCard clients={editor.clients} />}
            <Card>
              <TextField name="title" label={text.title} icon="hammer-wrench" />
              {!isLocked && <ChipsField unlabelled name="pricing" label={text.pricing} options={pricings} />}
              {!isLocked && <JobPriceField clientId={clientId} />}
            </Card>
          </>
        }
        second={
          <>
            {!isLocked && (
              <Card title={words.shift.when} icon="clock-outline">
                {mode === 'future' ? <JobFutureNotes editor={editor} schema={schema} /> : <FirstDateField />}
                <JobTimeFields />
                {mode !== 'one' && <RepeatFields mode={mode} />}
                <DoneSwitch />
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

/** Params: `id` with `scope` ('one' or 'future'), or for a new job `date` and `client`. `worked` turns on "Already done". */
export function JobEditorScreen({ route }) {
  const { id, scope, date, client, worked } = route.params ?? {};
  const today = useToday();
  const editor = useRead(readJobEditor, id);
  if (!editor) return null;
  const job = id ? editor.job : { date: dayOr(date, today), client_id: client };
  if (!job) return <GonePage title={words.jobs.one} />;
  const mode = scope === 'future' && editor.series ? 'future' : id ? 'one' : 'new';
  return <JobForm key={`${id} ${mode}`} job={job} editor={editor} mode={mode} openAsDone={Boolean(worked)} />;
}
