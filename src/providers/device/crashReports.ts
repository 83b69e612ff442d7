import { TurboModuleRegistry } from 'react-native';

import { type ApiFailure, apiFailureReport, errorReport } from '../../utils/app/crashReport';

interface Hermes {
  enablePromiseRejectionTracker?(options: {
    allRejections: boolean;
    onUnhandled(id: number, error: unknown): void;
  }): void;
}

let record: ((report: Error) => void) | undefined;

/** Call once at start-up. In a build without Firebase files, this and the reports below do nothing. */
export async function startCrashReports(): Promise<void> {
  // Such a build leaves out the native module, and without it the import would throw.
  if (!TurboModuleRegistry.get('NativeRNFBTurboCrashlytics')) return;
  const { getCrashlytics, recordError } = await import('@react-native-firebase/crashlytics');
  // This call installs Crashlytics' handler for uncaught errors, which would upload their messages as they are.
  const crashlytics = getCrashlytics();
  const handleUncaught = ErrorUtils.getGlobalHandler();
  ErrorUtils.setGlobalHandler((error, isFatal) => handleUncaught(__DEV__ ? error : errorReport(error), isFatal));
  record = (report) => recordError(crashlytics, report);

  // Crashlytics watches a Promise polyfill that Hermes does not use. In development React Native has this tracker.
  const hermes = __DEV__ ? undefined : (globalThis as { HermesInternal?: Hermes }).HermesInternal;
  hermes?.enablePromiseRejectionTracker?.({ allRejections: true, onUnhandled: (_id, error) => reportError(error) });
}

export function reportError(error: unknown): void {
  record?.(errorReport(error));
}

export function reportApiFailure(failure: ApiFailure): void {
  record?.(apiFailureReport(failure));
}
