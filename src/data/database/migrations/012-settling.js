export const settling = `
INSERT INTO device_values
SELECT 'settle_from', value -> 'settleFrom' FROM device_values
WHERE key = 'sync_progress' AND value ->> 'settleFrom' IS NOT NULL
`;
