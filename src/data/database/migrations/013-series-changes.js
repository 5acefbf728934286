export const seriesChanges = `
ALTER TABLE shift_series ADD COLUMN changes TEXT NOT NULL DEFAULT '[]';
ALTER TABLE shift_series ADD COLUMN stops TEXT NOT NULL DEFAULT '[]'
`;
