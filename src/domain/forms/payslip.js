import * as v from 'valibot';
import { blankOr, typedHours, typedMoney } from './typedFields.js';

export const payslipForm = v.object({ cents: typedMoney, minutes: blankOr(typedHours) });
