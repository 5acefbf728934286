import { useController } from 'react-hook-form';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { words } from '../../../../i18n/index.js';
import { PdfReceipt } from '../receipts/PdfReceipt.js';
import { ReceiptButtons } from '../receipts/ReceiptButtons.js';
import { ReceiptPreview } from '../receipts/ReceiptPreview.js';

export function ReceiptCard({ title = words.receipts.one }) {
  const { field } = useController({ name: 'receipt_path' });
  const Receipt = field.value?.endsWith('.pdf') ? PdfReceipt : ReceiptPreview;
  return (
    <Card title={title} icon="receipt-text-outline">
      {field.value ? (
        <>
          <Receipt key={field.value} name={field.value} />
          <ActionButton label={words.receipts.remove} icon="close" onPress={() => field.onChange(null)} />
        </>
      ) : (
        <ReceiptButtons onChosen={field.onChange} />
      )}
    </Card>
  );
}
