import { useState } from 'react';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { EmptyState } from '../../../components/EmptyState.js';
import { Notice } from '../../../components/Notice.js';
import { Page } from '../../../components/Page.js';
import { useSyncLook } from '../../../components/SyncMark.js';
import { write } from '../../../data/live.js';
import { readRejections, retryRejections } from '../../../data/sync/rejected.js';
import { useRead } from '../../../hooks/useRead.js';
import { errorText, words } from '../../../i18n/index.js';
import { syncNow } from '../../../services/sync/accountSync.js';
import { useSyncStatus } from '../../../stores/syncStatus.js';
import { RejectionCard } from './RejectionCard.js';

const SHOWN_AT_A_TIME = 20;

function summaryOf({ phase, waiting, rejected }) {
  const text = words.sync;
  if (rejected > 0) return text.needHelp(rejected);
  if (phase === 'synced') return text.allSent;
  return phase === 'saved' ? [waiting > 0 && text.waiting(waiting), text.willSend].filter(Boolean).join(' ') : null;
}

async function tryEverything() {
  await write(retryRejections);
  await syncNow();
}

export function SyncScreen() {
  const text = words.sync;
  const status = useSyncStatus();
  const { icon, label } = useSyncLook();
  const rejections = useRead(readRejections) ?? [];
  const [shown, setShown] = useState(SHOWN_AT_A_TIME);
  const action = { label: text.syncNow, icon: 'sync', onPress: tryEverything };
  return (
    <Page title={text.title}>
      <Card>
        <EmptyState icon={icon} title={label} message={summaryOf(status)} action={action} />
        {status.problem && <Notice tone="warning" text={errorText(status.problem)} />}
      </Card>
      {rejections.slice(0, shown).map((rejection) => (
        <RejectionCard key={rejection.key} rejection={rejection} />
      ))}
      {rejections.length > shown && (
        <ActionButton
          label={words.common.andMore(rejections.length - shown)}
          icon="chevron-down"
          onPress={() => setShown(shown + SHOWN_AT_A_TIME)}
        />
      )}
    </Page>
  );
}
