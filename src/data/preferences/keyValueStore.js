import Storage from 'expo-sqlite/kv-store';

export const keyValueStore = {
  getItem: (key) => Storage.getItemSync(key),
  setItem: (key, text) => Storage.setItemSync(key, text),
};
