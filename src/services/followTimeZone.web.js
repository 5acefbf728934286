/** A browser's Date follows the device by itself, and the first use of Intl would slow opening. */
export function followTimeZone() {}
