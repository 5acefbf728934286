import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { entryTimesText } from '../../../components/EntryRow.js';
import { Icon } from '../../../components/Icon.js';
import { Stack } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { NavigateButton } from '../../../components/places/NavigateButton.js';
import { deleteJob, restoreJob, setJobsStatus } from '../../../data/jobs/jobs.js';
import { write } from '../../../data/live.js';
import { words } from '../../../i18n/index.js';
import { jobPriceText } from '../../../i18n/payText.js';
import { notify } from '../../../stores/toast.js';
import { askWhich, deleteFutureWork } from '../seriesQuestions.js';
import { acceptsBringingBack, askHowToCountJob } from '../workQuestions.js';
import { EntryActions } from './EntryActions.js';
import { EntryCard, Fact } from './EntryCard.js';
import { JobPartEditor } from './JobPartEditor.js';

async function markDone(job) {
  if (await askHowToCountJob(job)) await write(setJobsStatus, [job.id], 'done');
}

const markScheduled = (job) => write(setJobsStatus, [job.id], 'scheduled');

async function bringBack(job) {
  if (await acceptsBringingBack(job)) await markScheduled(job);
}

async function remove(job) {
  const which = await askWhich(job, 'deleteWhich');
  if (which === 'one') {
    await write(deleteJob, job.id);
    notify(words.jobs.deleted, { undo: () => write(restoreJob, job.id) });
  }
  if (which === 'future') await deleteFutureWork(job);
}

function JobParts({ entry, onEdit }) {
  const job = entry.record;
  const isLocked = Boolean(job.invoice_id);
  const location = job.address ?? (job.lat === null ? words.jobs.noLocation : words.jobs.pinOnly);
  const parts = [
    { part: 'time', icon: 'clock-outline', value: entryTimesText(entry), isLocked },
    { part: 'price', icon: 'currency-usd', value: jobPriceText(job), isLocked },
    { part: 'location', icon: 'map-marker-outline', value: location },
  ];
  return parts.map(({ part, icon, value, isLocked: locked }) => (
    <ListRow
      key={part}
      flush
      icon={icon}
      title={value}
      subtitle={words.jobs[part]}
      right={<Icon name={locked ? 'lock-outline' : 'pencil-outline'} />}
      onPress={locked ? undefined : () => onEdit(part)}
    />
  ));
}

function JobActions({ entry }) {
  const job = entry.record;
  const navigation = useNavigation();
  const canChange = !job.invoice_id;

  async function edit() {
    const scope = canChange ? await askWhich(job, 'editWhich') : 'one';
    if (scope) navigation.navigate('JobEditor', { id: job.id, scope });
  }

  const text = words.jobs;
  const [isPlanned, isDone, isCancelled] = ['scheduled', 'done', 'cancelled'].map(
    (status) => canChange && job.status === status,
  );
  const cancel = () => write(setJobsStatus, [job.id], 'cancelled');
  return (
    <EntryActions
      entry={entry}
      steps={[
        isPlanned && { look: 'good', label: text.markDone, icon: 'check', onPress: () => markDone(job) },
        isCancelled && { look: 'outlined', label: words.day.bringBack, icon: 'undo', onPress: () => bringBack(job) },
      ]}
      corrections={[
        isDone && { label: text.markNotDone, icon: 'undo', onPress: () => markScheduled(job) },
        isPlanned && { label: text.cancelJob, icon: 'cancel', onPress: cancel },
      ]}
      onEdit={edit}
      onDelete={canChange && (() => remove(job))}
    />
  );
}

export function JobCard({ entry }) {
  const job = entry.record;
  const [part, setPart] = useState(null);
  if (part) {
    return (
      <EntryCard entry={entry}>
        <JobPartEditor job={job} part={part} onDone={() => setPart(null)} />
      </EntryCard>
    );
  }
  return (
    <EntryCard entry={entry}>
      <Stack gap="xs">
        <JobParts entry={entry} onEdit={setPart} />
        <Fact icon="repeat" text={job.series_id && words.day.repeats} />
        <Fact icon="note-text-outline" text={entry.notes} />
        <Fact icon="lock-outline" text={job.invoice_id && words.day.invoiced} />
      </Stack>
      <NavigateButton place={job} />
      <JobActions entry={entry} />
    </EntryCard>
  );
}
