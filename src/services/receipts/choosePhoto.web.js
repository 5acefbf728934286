import { MAX_PHOTO_BYTES, PHOTO_TOO_BIG } from '../../domain/expenses/receipts.js';
import { pickFile } from '../files/pickFile.js';

// Expo's image picker refuses a file whose type the browser doesn't know, as many don't know HEIC.
const PHOTO_FILE = { type: ['image/*', '.heic', '.heif'], maxBytes: MAX_PHOTO_BYTES, tooBig: PHOTO_TOO_BIG };

export const choosePhoto = () => pickFile(PHOTO_FILE, (file) => ({ file }));
