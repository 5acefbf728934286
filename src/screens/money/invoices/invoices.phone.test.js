import { screen, waitFor } from '@testing-library/react-native';
import { printToFileAsync } from 'expo-print';
import { handOverFile } from '../../../services/handOverFile.js';
import { addCompany, addShift } from '../../../testing/examples.js';
import { openPhoneApp, press } from '../../../testing/phoneApp.js';

jest.mock('expo-print', () => ({
  printToFileAsync: jest.fn(async () => ({ uri: 'file:///print.pdf', base64: btoa('%PDF-') })),
}));
jest.mock('expo-file-system', () => ({
  File: class {
    delete() {}
  },
}));
jest.mock('../../../services/handOverFile.js');

it('makes an invoice, prints and shares it, and marks it as sent', async () => {
  await openPhoneApp({
    prepare: async (device) => addShift(device, await addCompany(device), '2027-01-04', { worked: true }),
  });
  await press(/Money/, 'tab');
  await press(/Invoices/);
  await press(/New invoice/);
  await screen.findByText('8 h weekday × $30.00');
  await press(/Save and preview/);
  expect(await screen.findByLabelText('Preview')).toHaveTextContent(/INV-2027-0001.*\$240\.00/s);

  await press(/Save PDF/);
  await waitFor(() => expect(handOverFile).toHaveBeenCalled());
  expect(printToFileAsync.mock.calls[0][0].html).toMatch(/Acme Cleaning.*\$30\.00\/h/s);
  expect(printToFileAsync.mock.calls[0][0].textZoom).toBe(100);
  expect(handOverFile).toHaveBeenCalledWith({
    name: 'INV-2027-0001.pdf',
    mimeType: 'application/pdf',
    content: new Uint8Array(Buffer.from('%PDF-')),
  });

  await press(/Mark as sent/);
  await press(/Yes, I sent it/);
  expect(await screen.findByText('Marked as sent on Wed 6 Jan 2027')).toBeOnTheScreen();
});
