import * as Sentry from '@sentry/react-native';
import { allowedReport } from './allowList';

export { captureEvent, captureException, close, setTags } from '@sentry/react-native';

/** The others record taps, requests, console output or facts about the device. */
const INTEGRATIONS = ['ReactNativeErrorHandlers', 'GlobalHandlers', 'Release', 'RewriteFrames'];

// Native crashes never reach `beforeSend`. The manifest turns off the kind that can hold text.
export function start(dsn: string, isOn: () => boolean): void {
  Sentry.init({
    dsn,
    integrations: (defaults) => defaults.filter(({ name }) => INTEGRATIONS.includes(name)),
    maxBreadcrumbs: 0,
    enableAutoSessionTracking: false,
    sendClientReports: false,
    beforeSend: (event, hint) => (isOn() ? allowedReport(event, hint.originalException) : null),
  });
}
