import { render, screen } from '@testing-library/react-native';
import { getDocumentAsync } from 'expo-document-picker';
import { File, Paths } from 'expo-file-system';
import { getPendingResultAsync, launchCameraAsync, requestCameraPermissionsAsync } from 'expo-image-picker';
import { App } from '../../../../App.js';
import { readReceipt } from '../../../services/receipts/receiptFiles.js';
import { recoverDraft } from '../../../services/receipts/receipts.js';
import { useSessionStore } from '../../../stores/session/session.js';
import { bankFileOf } from '../../../testing/bankFiles.js';
import { addExpense, expenseLines } from '../../../testing/expenseExamples.js';
import { openPhoneApp, press, type } from '../../../testing/phoneApp.js';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-image-picker', () => ({
  getPendingResultAsync: jest.fn(),
  launchCameraAsync: jest.fn(),
  requestCameraPermissionsAsync: jest.fn(),
}));

// The "JPEG" that this writes holds the size that it was asked for.
jest.mock('expo-image-manipulator', () => {
  const { File, Paths } = require('expo-file-system');
  const contextOf = (size) => ({
    resize: contextOf,
    renderAsync: async () => ({
      ...size,
      async saveAsync() {
        const file = new File(Paths.cache, 'scaled.jpg');
        file.write(`${size.width}x${size.height}`);
        return file;
      },
    }),
  });
  return {
    SaveFormat: { JPEG: 'jpeg' },
    ImageManipulator: { manipulate: () => contextOf({ width: 4000, height: 8000 }) },
  };
});

async function openAnalysis(prepare) {
  const device = await openPhoneApp({ prepare });
  await press(/Coach/, 'tab');
  await press(/Analyse expenses/);
  return device;
}

it('saves an expense when the camera is refused', async () => {
  requestCameraPermissionsAsync.mockResolvedValue({ granted: false });
  await openAnalysis();
  await press(/Add expense/);
  await type({ Description: 'Boots', Amount: '89' });
  await press('Uniform', 'radio');
  await press(/Take photo/);
  expect(screen.getByText(/The camera is off for this app/)).toBeOnTheScreen();
  await press(/Save/);
  expect(await screen.findByLabelText('Can you claim this expense on tax?')).toHaveTextContent(/\$89.00/);
});

it("adds a missing receipt from the camera, scaled down, to the account's own folder", async () => {
  requestCameraPermissionsAsync.mockResolvedValue({ granted: true });
  launchCameraAsync.mockResolvedValue({ canceled: false, assets: [{ uri: 'file:///photo.jpg', fileSize: 5_000_000 }] });
  const device = await openAnalysis((account) => addExpense(account, '2027-01-04', { deductible: true }));
  await press(/Add the receipt/);
  await press(/Take photo/);
  expect(await screen.findByText('Nothing found yet')).toBeOnTheScreen();

  const { receipt_path } = await device.read((db) => db.first('SELECT receipt_path FROM expenses'));
  const bytes = await readReceipt(useSessionStore.getState().account.id, receipt_path);
  expect(Buffer.from(bytes).toString()).toBe('1000x2000');
  expect(await readReceipt('another-account', receipt_path)).toBeNull();
});

it('comes back to the form with its photo, after Android ended the app for the camera', async () => {
  requestCameraPermissionsAsync.mockResolvedValue({ granted: true });
  launchCameraAsync.mockReturnValue(new Promise(() => {}));
  const device = await openAnalysis();
  await press(/Add expense/);
  await type({ Description: 'Boots', Amount: '89' });
  await press('Uniform', 'radio');
  await press(/Take photo/);
  screen.unmount();

  getPendingResultAsync.mockResolvedValue({ canceled: false, assets: [{ uri: 'file:///photo.jpg' }] });
  render(<App />);
  await screen.findByRole('button', { name: /Open receipt/ });
  await press(/^\W*Save$/);
  const saved = await device.read((db) => db.first('SELECT * FROM expenses'));
  expect(saved).toMatchObject({ description: 'Boots', amount_cents: 8900, category: 'uniform' });
  expect(await readReceipt(useSessionStore.getState().account.id, saved.receipt_path)).not.toBeNull();
  expect(await recoverDraft()).toBeNull();
});

it('imports a bank file, and deletes the picker’s copy of it', async () => {
  const copy = new File(Paths.cache, 'export.csv');
  copy.write(Buffer.from(bankFileOf([['2027-01-04', 6245, 'BP CAFÉ 4471 LIVERPOOL']]), 'latin1'));
  jest.spyOn(File.prototype, 'text').mockRejectedValue(new Error('The text encoding of the file can’t be determined.'));
  getDocumentAsync.mockResolvedValue({ canceled: false, assets: [{ uri: copy.uri }] });
  const device = await openPhoneApp();
  await press(/Money/, 'tab');
  await press(/Expenses/);
  await press(/Import bank file/);
  await press(/Choose file/);
  await press('Work', 'radio');
  await press(/Add 1 expense/);
  expect(await screen.findByText('1 expense added')).toBeOnTheScreen();
  expect(await expenseLines(device)).toEqual(['2027-01-04 6245']);
  expect(copy.exists).toBe(false);
});
