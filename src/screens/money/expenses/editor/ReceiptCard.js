import { useRoute } from '@react-navigation/native';
import { useEffect } from 'react';
import { useController, useFormContext } from 'react-hook-form';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { words } from '../../../../i18n/index.js';
import { useRecoveredDraft } from '../../../../stores/recoveredDraft.js';
import { PdfReceipt } from '../receipts/PdfReceipt.js';
import { ReceiptButtons } from '../receipts/ReceiptButtons.js';
import { ReceiptPreview } from '../receipts/ReceiptPreview.js';

/** Fills the form from a draft that was recovered, and gives the way to make one. */
function useDraft() {
  const { name, params } = useRoute();
  const { formState, getValues, setValue } = useFormContext();

  useEffect(() => {
    const { draft } = useRecoveredDraft.getState();
    if (draft?.name !== name) return;
    useRecoveredDraft.setState({ draft: null });
    for (const [field, value] of Object.entries(draft.typed)) setValue(field, value, { shouldDirty: true });
  }, [name, setValue]);

  const isChanged = ([field, value]) => value !== formState.defaultValues[field];
  return () => ({ name, params, typed: Object.fromEntries(Object.entries(getValues()).filter(isChanged)) });
}

export function ReceiptCard({ title = words.receipts.one }) {
  const { field } = useController({ name: 'receipt_path' });
  const draftNow = useDraft();
  const Receipt = field.value?.endsWith('.pdf') ? PdfReceipt : ReceiptPreview;
  return (
    <Card title={title} icon="receipt-text-outline">
      {field.value ? (
        <>
          <Receipt key={field.value} name={field.value} />
          <ActionButton label={words.receipts.remove} icon="close" onPress={() => field.onChange(null)} />
        </>
      ) : (
        <ReceiptButtons draftNow={draftNow} onChosen={field.onChange} />
      )}
    </Card>
  );
}
