import { rowById, selectRows } from './database/rows.js';
import { deleteRows, restoreRows, saveRow } from './database/save.js';

/** Every company's sites. Deleted ones are included, since shifts still name them. */
export const readSites = (db) => selectRows(db, 'sites', 'ORDER BY name COLLATE NOCASE');

export const readSite = async (db, id) => (id && (await rowById(db, 'sites', id))) || null;

export const saveSite = (tx, site) => saveRow(tx, 'sites', site);

export const deleteSite = (tx, id) => deleteRows(tx, 'sites', [id]);

export const restoreSite = (tx, id) => restoreRows(tx, 'sites', [id]);
