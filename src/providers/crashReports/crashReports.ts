import type { Settings } from '../settings/settings';

export function createCrashReports(_settings: Settings) {
  return { report(_error: unknown) {} };
}

export type CrashReports = ReturnType<typeof createCrashReports>;
