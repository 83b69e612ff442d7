import type { ApiFailure } from '../../utils/app/crashReport';

// Crashlytics has no browser SDK, so the web app reports nothing.

export async function startCrashReports(): Promise<void> {}

export function reportError(_error: unknown): void {}

export function reportApiFailure(_failure: ApiFailure): void {}
