export const LINK_MINUTES = 15;

/** How many of the accounts that were signed in on a device it tells the server about. */
export const MAX_KNOWN_ACCOUNTS = 50;

/** The link's page, on the web and in the phone app alike. */
export const LINK_PATH = 'link';

/** The scheme in app.json. */
export const APP_PREFIX = 'shift-invoice-tracker://';

export const appLinkOf = (token) => `${APP_PREFIX}${LINK_PATH}?token=${encodeURIComponent(token)}`;
