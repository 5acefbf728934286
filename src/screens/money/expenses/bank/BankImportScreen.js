import { useState } from 'react';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { ListRow } from '../../../../components/ListRow.js';
import { Notice } from '../../../../components/Notice.js';
import { Page } from '../../../../components/Page.js';
import { saveImport } from '../../../../data/expenses/bankImport.js';
import { write } from '../../../../data/live.js';
import { words } from '../../../../i18n/index.js';
import { openBankFile } from '../../../../services/bankImport.js';
import { ask } from '../../../../stores/dialog.js';
import { messageFor } from '../../../../stores/toast.js';
import { useToday } from '../../../../stores/today.js';
import { LastImportCard } from './LastImportCard.js';
import { Progress, useProgress } from './Progress.js';
import { Review } from './Review.js';

const STEP_ICONS = ['bank-outline', 'tray-arrow-down', 'gesture-tap'];

function askIfPaid(row) {
  const text = words.bankFiles;
  return ask({
    title: text.whichWay,
    message: text.payment({ ...row, cents: Math.abs(row.cents) }),
    lines: [text.whichWayHint],
    choices: [
      { value: true, label: text.paid, icon: 'cash-minus', look: 'tonal' },
      { value: false, label: text.got, icon: 'cash-plus', look: 'tonal' },
    ],
  });
}

function askIfTwice(payments) {
  const text = words.bankFiles;
  return ask({
    title: text.twiceTitle,
    message: text.twiceHint,
    lines: payments.map((payment) => text.payment(payment)),
    choices: [
      { value: false, label: text.paidOnce, icon: 'credit-card-outline', look: 'tonal' },
      { value: true, label: text.paidTwice, icon: 'credit-card-multiple-outline', look: 'tonal' },
    ],
  });
}

export function BankImportScreen() {
  const text = words.bankFiles;
  const today = useToday();
  const [plan, setPlan] = useState(null);
  const [problem, setProblem] = useState(null);
  const [isJustSaved, setJustSaved] = useState(false);
  const [share, withProgress] = useProgress();

  async function choose() {
    setProblem(null);
    await withProgress((onProgress) => openBankFile(today, onProgress, { askIfPaid, askIfTwice })).then(
      setPlan,
      (error) => setProblem(messageFor(error)),
    );
  }

  async function save(answers, onProgress) {
    await write(saveImport, answers, onProgress);
    setJustSaved(true);
    setPlan(null);
  }

  if (plan) return <Review plan={plan} onSave={save} onClose={() => setPlan(null)} />;
  return (
    <Page title={text.title}>
      {isJustSaved && <LastImportCard isFresh />}
      <Card title={text.startTitle} icon="file-delimited-outline">
        {text.steps.map((step, place) => (
          <ListRow flush key={step} icon={STEP_ICONS[place]} title={step} />
        ))}
        {share === null ? (
          <ActionButton
            look={isJustSaved ? 'tonal' : 'filled'}
            label={text.choose}
            icon="file-upload-outline"
            onPress={choose}
          />
        ) : (
          <Progress label={text.reading} share={share} />
        )}
        {problem && <Notice tone="error" text={problem} />}
        <Notice tone="quiet" icon="lock-outline" text={text.privacy} />
      </Card>
      {!isJustSaved && <LastImportCard />}
    </Page>
  );
}
