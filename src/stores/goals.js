import * as goals from '../services/coach/goals.js';
import { action, query } from './database.js';

export const loadWeekGoal = query(goals.readWeekGoal);
export const saveGoal = action(goals.saveGoal);
