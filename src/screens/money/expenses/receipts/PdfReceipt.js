import { ActionButton } from '../../../../components/ActionButton.js';
import { words } from '../../../../i18n/index.js';
import { handOverPdfReceipt } from '../../../../services/receipts/receipts.js';

/** The device's own viewer shows a PDF. */
export function PdfReceipt({ name }) {
  return (
    <ActionButton
      look="tonal"
      label={words.receipts.openPdf}
      icon="file-pdf-box"
      onPress={() => handOverPdfReceipt(name)}
    />
  );
}
