import * as recorded from '../services/schedule/recordedTimes.js';
import * as timer from '../services/schedule/timer.js';
import { action, query } from './database.js';

export const loadRunning = query(timer.readRunning);
export const loadToday = query(timer.readToday);
export const loadDisputes = query(recorded.readDisputes);
export const loadStopForm = query(timer.readStopForm);

export const startShift = action(timer.startShift);
export const quickStart = action(timer.quickStart);
export const pauseShift = action(timer.pauseShift);
export const resumeShift = action(timer.resumeShift);
export const chooseTimes = action(recorded.chooseTimes);
export const stopShift = action(timer.stopShift);
export const stopShiftAs = action(timer.stopShiftAs);
export const undoStop = action(timer.undoStop);
export const undoStart = action(timer.undoStart);
