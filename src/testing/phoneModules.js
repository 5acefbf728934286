// Native modules don't run under Jest. These keep their calls' shapes, and SQLite is a real one.
jest.mock('expo-sqlite', () => ({
  deleteDatabaseAsync: jest.fn(async () => {}),
  async openDatabaseAsync() {
    const { all, exec, close } = require('./sqliteDriver.js').sqliteDriver();
    const prepareAsync = async (sql) => ({
      executeAsync: (params) => all(sql, params).then((rows) => ({ getAllAsync: async () => rows })),
      finalizeAsync: async () => {},
    });
    return { prepareAsync, execAsync: exec, closeAsync: close };
  },
}));

jest.mock('expo-sqlite/kv-store', () => {
  const values = new Map();
  return { getItemSync: (key) => values.get(key) ?? null, setItemSync: (key, text) => values.set(key, text) };
});

jest.mock('expo-secure-store', () => {
  const values = new Map();
  return {
    getItemAsync: async (key) => values.get(key) ?? null,
    setItemAsync: async (key, text) => void values.set(key, text),
    deleteItemAsync: async (key) => void values.delete(key),
  };
});

jest.mock('expo-crypto', () => {
  const { randomFillSync, randomUUID } = require('node:crypto');
  return { randomUUID, getRandomValues: randomFillSync };
});

jest.mock('expo-intent-launcher', () => ({
  ActivityAction: { REQUEST_SCHEDULE_EXACT_ALARM: 'android.settings.REQUEST_SCHEDULE_EXACT_ALARM' },
  startActivityAsync: jest.fn(async () => ({ resultCode: -1 })),
}));

jest.mock('react-native-safe-area-context', () => require('react-native-safe-area-context/jest/mock').default);

// There is no signal, unless a test gives the server's replies.
require('axios').default.defaults.adapter = () => Promise.reject(new Error('No signal'));
