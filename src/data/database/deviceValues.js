// Small values that belong to this account on this device, and never sync.

export async function readDeviceValue(db, key) {
  const row = await db.first('SELECT value FROM device_values WHERE key = ?', [key]);
  return row ? JSON.parse(row.value) : null;
}

export async function writeDeviceValue(tx, key, value) {
  await tx.all('INSERT OR REPLACE INTO device_values VALUES (?, ?)', [key, JSON.stringify(value)]);
}
