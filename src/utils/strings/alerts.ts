export const alertStrings = {
  section: 'Alerts',
  addEmail: 'Add an email address',
  addEmailNote: 'For alerts, and for a link if you forget your password.',
  email: 'Email address',
  pending: (email: string) => `Waiting for you to follow the link sent to ${email}.`,
  emailSwitch: 'Email alerts',
  emailSwitchDescription: 'Messages such as “ready to collect”, and one email three days before loans are due.',
  channel: 'Library messages',
  pushSwitch: 'Push alerts',
  pushSwitchDescription: 'Messages such as “ready to collect”, for every card on this phone. They never show a title.',
  pushBlocked: 'Notifications are off for this app. Allow them in your phone’s settings to get push alerts.',
  pushFailed: 'Push alerts are not set up yet. The app will try again when you next open it.',
} as const;
