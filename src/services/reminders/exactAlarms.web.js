export const needsExactAlarms = () => false;

export async function askForExactAlarms() {}
