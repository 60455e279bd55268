// Expo writes these into the bundle, and keys Metro's cache by their values.
declare const process: { env: Partial<Record<string, string>> };

export const builtInSentryDsn = (): string => process.env.EXPO_PUBLIC_SENTRY_DSN ?? '';

export const builtInServerAddress = (): string => process.env.EXPO_PUBLIC_SERVER_ADDRESS ?? '';
