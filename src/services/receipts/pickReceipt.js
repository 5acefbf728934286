import { launchCameraAsync, requestCameraPermissionsAsync } from 'expo-image-picker';
import {
  MAX_PDF_MB,
  MAX_PHOTO_BYTES,
  PHOTO_TOO_BIG,
  RECEIPT_BYTES,
  RECEIPT_QUALITIES,
  isPdf,
  receiptSize,
} from '../../domain/expenses/receipts.js';
import { Refusal } from '../../domain/refusal.js';
import { MAX_RECEIPT_BYTES } from '../../domain/syncLimits.js';
import { pickFile } from '../files/pickFile.js';
import { choosePhoto } from './choosePhoto.js';
import { openPhoto } from './openPhoto.js';

const PDF_FILE = { type: 'application/pdf', maxBytes: MAX_RECEIPT_BYTES, tooBig: `pdfTooBig:${MAX_PDF_MB}` };

const refuseWith = (code) => (error) => Promise.reject(error instanceof Refusal ? error : new Refusal(code));

async function takePhoto() {
  if (!(await requestCameraPermissionsAsync()).granted) throw new Refusal('cameraDenied');
  return (await launchCameraAsync().catch(refuseWith('cameraFailed'))).assets?.[0];
}

export async function asSmallJpeg(asset) {
  if (!asset) return null;
  if (asset.fileSize > MAX_PHOTO_BYTES) throw new Refusal(PHOTO_TOO_BIG);
  const photo = await openPhoto(asset).catch(refuseWith('receiptNotImage'));
  let jpeg;
  for (const quality of RECEIPT_QUALITIES) {
    jpeg = await photo.toJpeg(receiptSize(photo), quality);
    if (jpeg.bytes.length <= RECEIPT_BYTES) break;
  }
  return { ...jpeg, extension: 'jpg' };
}

async function asPdf(file) {
  const bytes = new Uint8Array(await file.arrayBuffer());
  if (!isPdf(bytes)) throw new Refusal('receiptNotPdf');
  return { bytes, extension: 'pdf' };
}

const SOURCES = {
  camera: () => takePhoto().then(asSmallJpeg),
  library: () => choosePhoto().then(asSmallJpeg),
  pdf: () => pickFile(PDF_FILE, asPdf),
};

/** A receipt from the 'camera', the 'library' or a 'pdf', as `{extension, bytes, address?}`. Null if the user backs out. */
export const pickReceipt = (source) => SOURCES[source]();
