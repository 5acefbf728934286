import { Card } from '../../../../components/Card.js';
import { Notice } from '../../../../components/Notice.js';
import { Sheet } from '../../../../components/Sheet.js';
import { readExpense } from '../../../../data/expenses/expenses.js';
import { useRead } from '../../../../hooks/useRead.js';
import { errorText, words } from '../../../../i18n/index.js';
import { saveExpenseWithReceipt } from '../../../../services/receipts/receipts.js';
import { notify } from '../../../../stores/toast.js';
import { ExpenseRow } from '../ChargeRow.js';
import { ReceiptButtons } from './ReceiptButtons.js';

/** Attaches a photo to one expense, without its editor. */
export function AddReceiptScreen({ navigation, route }) {
  const found = useRead(readExpense, route.params.id);
  if (!found) return null;
  const { expense } = found;

  async function attach(receipt_path) {
    await saveExpenseWithReceipt(expense.id, { receipt_path });
    if (navigation.isFocused()) navigation.goBack();
    notify(words.receipts.added);
  }

  return (
    <Sheet title={words.receipts.add}>
      {expense && !expense.deleted_at ? (
        <Card>
          <ExpenseRow flush expense={expense} />
          <ReceiptButtons draftNow={() => ({ name: 'ExpenseEditor', params: route.params })} onChosen={attach} />
        </Card>
      ) : (
        <Notice text={errorText('gone')} />
      )}
    </Sheet>
  );
}
