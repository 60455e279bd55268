import * as sentry from './sentry';

/** Metro evaluates an import at its first use, which is this call. */
export const loadSentry = () => Promise.resolve(sentry);
