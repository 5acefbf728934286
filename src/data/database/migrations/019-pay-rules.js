export const payRules = `
ALTER TABLE companies ADD COLUMN roles TEXT NOT NULL DEFAULT '[]';
ALTER TABLE companies ADD COLUMN role_rates TEXT NOT NULL DEFAULT '[]';
ALTER TABLE companies ADD COLUMN employment TEXT;
ALTER TABLE companies ADD COLUMN award TEXT;
ALTER TABLE shifts ADD COLUMN role_id TEXT;
ALTER TABLE shifts ADD COLUMN extras TEXT NOT NULL DEFAULT '[]';
ALTER TABLE shifts ADD COLUMN pay_terms TEXT
`;
