export const SESSION_DAYS = 30
export const KNOWN_BROWSER_DAYS = 365
/** How long after a sign-in its session may change the address or close the account. */
export const RECENT_SIGN_IN_MINUTES = 10
