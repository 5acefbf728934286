// Small values that this device needs before any database is open. Nothing secret goes here.
import { keyValueStore } from './keyValueStore.js';

export const readPreference = (key) => JSON.parse(keyValueStore.getItem(key));

export const writePreference = (key, value) => keyValueStore.setItem(key, JSON.stringify(value));
