// These seldom open, so a browser fetches them on demand. As one file: Metro would move what separate ones share into
// the first load.
export { AlertsOffPage } from './AlertsOffPage';
export { ConfirmEmailPage } from './ConfirmEmailPage';
export { EmailPage } from './EmailPage';
export { ForgottenPasswordPage } from './ForgottenPasswordPage';
export { ResetPage } from './ResetPage';
