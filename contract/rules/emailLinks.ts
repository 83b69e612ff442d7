/** The app's pages that emails link to, each with `?token=…`. */
export const LINK_PAGES = { reset: 'reset', confirm: 'confirm-email', alertsOff: 'alerts-off' } as const;
