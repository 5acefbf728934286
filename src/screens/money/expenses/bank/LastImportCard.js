import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { Text } from '../../../../components/Text.js';
import { readLastImport, undoLastImport } from '../../../../data/expenses/bankImport.js';
import { write } from '../../../../data/live.js';
import { useRead } from '../../../../hooks/useRead.js';
import { words } from '../../../../i18n/index.js';
import { ask } from '../../../../stores/dialog.js';
import { notify } from '../../../../stores/toast.js';

function agreesToUndo() {
  const { undoQuestion, undoMessage, undo } = words.bankFiles;
  return ask({
    title: undoQuestion,
    message: undoMessage,
    choices: [{ value: true, label: undo, icon: 'undo', look: 'danger' }],
  });
}

/** What the last import added, with its Undo. One that `isFresh` has had no work put into it, so Undo doesn't ask. */
export function LastImportCard({ isFresh }) {
  const text = words.bankFiles;
  const { navigate } = useNavigation();
  const last = useRead(readLastImport);
  if (!last) return null;

  async function undo() {
    if (!isFresh && !(await agreesToUndo())) return;
    await write(undoLastImport);
    notify(text.undone);
  }

  return (
    <Card title={text.added(last.addedCount)} icon="check-circle-outline">
      {!isFresh && <Text quiet>{text.lastImport(last.day)}</Text>}
      {last.matchedCount > 0 && <Text quiet>{text.alsoMatched(last.matchedCount)}</Text>}
      {last.addedCount > 0 && (
        <>
          <ActionButton
            look={isFresh ? 'filled' : 'tonal'}
            label={words.expenses.analyse}
            icon="lightbulb-on-outline"
            onPress={() => navigate('ExpenseAnalysis')}
          />
          <ActionButton
            look="outlined"
            label={text.seeExpenses}
            icon="receipt-text-outline"
            onPress={() => navigate('Expenses', { view: 'spent', month: last.lastDate.slice(0, 7) }, { pop: true })}
          />
        </>
      )}
      <ActionButton look="danger" label={text.undo} icon="undo" onPress={undo} />
    </Card>
  );
}
