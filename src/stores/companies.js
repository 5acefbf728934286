import * as repricing from '../services/invoices/repricing.js';
import { readHolidayBook } from '../services/schedule/calendar.js';
import * as companies from '../services/schedule/companies.js';
import * as termsChanges from '../services/schedule/termsChanges.js';
import { action, query } from './database.js';

export const loadCompanies = query(companies.readCompanies);
export const loadCompanyUse = query(companies.readCompanyUse);
export const loadHolidayBook = query(readHolidayBook);
export const workedShiftsChangedBy = query(termsChanges.workedShiftsChangedBy);
export const loadOldPay = query(repricing.readOldPay);

export const updateOldPay = action(repricing.updateOldPay);
export const saveTermsChange = action(termsChanges.saveTermsChange);
export const removeCompany = action(companies.removeCompany);
export const restoreCompany = action(companies.restoreCompany);
