import { isHeic } from '../../domain/expenses/receipts.js';
import { Refusal } from '../../domain/refusal.js';

/** Only Safari reads an iPhone's HEIC photos. Other browsers fetch a decoder, which works off the page's thread. */
async function decode(file) {
  try {
    return await createImageBitmap(file);
  } catch (error) {
    if (!isHeic(new Uint8Array(await file.slice(0, 16).arrayBuffer()))) throw error;
    const { heicTo } = await import('heic-to/csp').catch(() => Promise.reject(new Refusal('heicNeedsInternet')));
    return heicTo({ blob: file, type: 'bitmap' });
  }
}

// Expo's manipulator resamples in JavaScript on the web, which freezes the page, and turns clear pixels black.
export async function openPhoto(asset) {
  const photo = await decode(asset.file);

  async function toJpeg({ width, height }, quality) {
    const canvas = new OffscreenCanvas(width, height);
    const pen = Object.assign(canvas.getContext('2d'), { fillStyle: 'white', imageSmoothingQuality: 'high' });
    pen.fillRect(0, 0, width, height);
    pen.drawImage(photo, 0, 0, width, height);
    const jpeg = await canvas.convertToBlob({ type: 'image/jpeg', quality });
    return { address: URL.createObjectURL(jpeg), bytes: new Uint8Array(await jpeg.arrayBuffer()) };
  }

  return { width: photo.width, height: photo.height, toJpeg };
}
