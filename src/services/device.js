import { randomUUID } from 'expo-crypto';

export const newId = () => randomUUID();

export const deviceTimeZone = () => Intl.DateTimeFormat().resolvedOptions().timeZone;
