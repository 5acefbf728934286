import { deviceTimeZone } from '../services/device.js';
import * as clashes from '../services/schedule/clashes.js';
import { readShiftEditor } from '../services/schedule/editor.js';
import * as series from '../services/schedule/series.js';
import * as settle from '../services/schedule/settle.js';
import * as shifts from '../services/schedule/shifts.js';
import { action, query } from './database.js';

export const loadShiftEditor = query(readShiftEditor);
export const findClashes = query((db, work, options) =>
  clashes.findClashes(db, work, { ...options, timeZone: deviceTimeZone() }),
);
export const planCopies = query(shifts.planCopies);
export const loadEditedShifts = query(series.readEditedShifts);

export const saveShift = action(shifts.saveShift);
export const markWorked = action(shifts.markWorked);
export const markScheduled = action(shifts.markScheduled);
export const takeBackAnswers = action(shifts.takeBackAnswers);
export const cancelShift = action(shifts.cancelShift);
export const deleteShifts = action(shifts.deleteShifts);
export const restoreShift = action(shifts.restoreShift);
export const saveCopies = action(shifts.saveCopies);
export const saveSeries = action(series.saveSeries);
export const endSeries = action(series.endSeries);
export const undoEndSeries = action(series.undoEndSeries);
export const rollSeriesForward = action(settle.rollSeriesForward);
