import { File } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { invoiceHtml } from './html.js';
import { PAPER } from './paper.js';

/** The PDF of an invoice's description, in base64. */
export async function makePdf(description) {
  const { width, height, margin } = PAPER;
  const { uri, base64 } = await printToFileAsync({
    html: invoiceHtml(description),
    width,
    height,
    // iOS takes its margins from here, and Android from the page's style.
    margins: { top: margin, right: margin, bottom: margin, left: margin },
    // Otherwise Android scales the text by the phone's font size.
    textZoom: 100,
    base64: true,
  });
  // The file holds bank numbers.
  new File(uri).delete();
  return base64;
}
