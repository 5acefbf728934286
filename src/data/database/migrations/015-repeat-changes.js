export const repeatChanges = `ALTER TABLE expense_repeats ADD COLUMN changes TEXT NOT NULL DEFAULT '[]'`;
