import { PROFILE_ID } from '../domain/ids.js';
import { rowById } from './database/rows.js';
import { saveRow } from './database/save.js';

export const readProfile = (db) => rowById(db, 'profiles', PROFILE_ID);

export const saveProfile = (tx, fields) => saveRow(tx, 'profiles', { ...fields, id: PROFILE_ID });
