import * as jobs from '../services/jobs/jobs.js';
import { action, query } from './database.js';

export const loadJobEditor = query(jobs.readJobEditor);
export const previewJob = query(jobs.previewJob);

export const saveJob = action(jobs.saveJob);
export const setJobsStatus = action(jobs.setJobsStatus);
export const deleteJob = action(jobs.deleteJob);
export const restoreJob = action(jobs.restoreJob);
