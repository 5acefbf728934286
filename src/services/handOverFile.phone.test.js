import { handOverFile } from './handOverFile.js';

let mockCalls;
jest.mock('expo-sharing', () => ({ shareAsync: async (uri) => mockCalls.push(`share ${uri}`) }));
jest.mock('expo-file-system', () => ({
  Paths: { cache: 'cache' },
  File: function File(folder, name) {
    const note = (call) => (bytes) => mockCalls.push(`${call} ${bytes ?? ''}`.trim());
    const open = () => ({ writeBytes: note('write'), close: note('close') });
    return { uri: `${folder}/${name}`, create() {}, delete: note('delete'), open };
  },
}));

async function* parts(failure) {
  yield Uint8Array.of(1, 2);
  mockCalls.push('make the next');
  if (failure) throw failure;
  yield Uint8Array.of(3);
}

beforeEach(() => void (mockCalls = []));

it('writes each part before the next is made, and shares the whole', async () => {
  await handOverFile({ name: 'all.zip', parts: parts() });
  expect(mockCalls).toEqual(['write 1,2', 'make the next', 'write 3', 'close', 'share cache/all.zip']);
});

it('leaves no half file behind', async () => {
  await expect(handOverFile({ name: 'all.zip', parts: parts(new Error('ENOSPC')) })).rejects.toThrow('ENOSPC');
  expect(mockCalls).toEqual(['write 1,2', 'make the next', 'close', 'delete']);
});
