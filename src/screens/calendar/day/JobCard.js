import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '../../../components/ActionButton.js';
import { entryTimesText } from '../../../components/EntryRow.js';
import { Icon } from '../../../components/Icon.js';
import { Row, Stack } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { NavigateButton } from '../../../components/places/NavigateButton.js';
import { deleteJob, restoreJob, setJobsStatus } from '../../../data/jobs/jobs.js';
import { write } from '../../../data/live.js';
import { formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { notify } from '../../../services/toast.js';
import { acceptsBringingBack, askHowToCountJob } from '../workQuestions.js';
import { EntryCard, Fact } from './EntryCard.js';
import { JobPartEditor } from './JobPartEditor.js';

async function markDone(job) {
  if (await askHowToCountJob(job)) await write(setJobsStatus, [job.id], 'done');
}

const markScheduled = (job) => write(setJobsStatus, [job.id], 'scheduled');

async function bringBack(job) {
  if (await acceptsBringingBack(job)) await markScheduled(job);
}

const mainButtonFor = (job) =>
  ({
    scheduled: { look: 'good', label: words.jobs.markDone, icon: 'check', onPress: () => markDone(job) },
    done: { look: 'outlined', label: words.jobs.markNotDone, icon: 'undo', onPress: () => markScheduled(job) },
    cancelled: { look: 'outlined', label: words.day.bringBack, icon: 'undo', onPress: () => bringBack(job) },
  })[job.status];

async function remove({ id }) {
  await write(deleteJob, id);
  notify(words.jobs.deleted, { undo: () => write(restoreJob, id) });
}

function JobParts({ entry, onEdit }) {
  const job = entry.record;
  const isLocked = Boolean(job.invoice_id);
  const location = job.address ?? (job.lat === null ? words.jobs.noLocation : words.jobs.pinOnly);
  const parts = [
    { part: 'time', icon: 'clock-outline', value: entryTimesText(entry), isLocked },
    { part: 'price', icon: 'currency-usd', value: formatMoney(entry.cents), isLocked },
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

function JobActions({ job }) {
  const navigation = useNavigation();
  const canChange = !job.invoice_id;
  return (
    <>
      {canChange && <ActionButton {...mainButtonFor(job)} />}
      <Row wrap spread gap="none">
        <ActionButton
          label={words.common.edit}
          icon="pencil-outline"
          onPress={() => navigation.navigate('JobEditor', { id: job.id })}
        />
        {job.status === 'scheduled' && (
          <ActionButton
            label={words.day.cancel}
            spoken={words.jobs.cancelJob}
            icon="cancel"
            onPress={() => write(setJobsStatus, [job.id], 'cancelled')}
          />
        )}
        {canChange && (
          <ActionButton
            look="danger"
            label={words.common.delete}
            icon="trash-can-outline"
            onPress={() => remove(job)}
          />
        )}
      </Row>
    </>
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
        <Fact icon="note-text-outline" text={entry.notes} />
        <Fact icon="lock-outline" text={job.invoice_id && words.day.invoiced} />
        <NavigateButton place={job} />
      </Stack>
      <JobActions job={job} />
    </EntryCard>
  );
}
