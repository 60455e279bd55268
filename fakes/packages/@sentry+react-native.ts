import type * as Real from '@sentry/react-native';
import { onNewPhone } from '../phone';

// The browser tests run the real SDK. This one only notes what it is asked.
const unstarted = () => ({
  options: null as Real.ReactNativeOptions | null,
  tags: {},
  captured: [] as unknown[],
});

export const sentry = unstarted();
onNewPhone(() => void Object.assign(sentry, unstarted()));

export const init: typeof Real.init = (options) => void (sentry.options = options);
export const close: typeof Real.close = () => Promise.resolve(void (sentry.options = null));
export const setTags: typeof Real.setTags = (tags) => void Object.assign(sentry.tags, tags);
export const captureEvent: typeof Real.captureEvent = (event) => `${sentry.captured.push(event)}`;
export const captureException: typeof Real.captureException = (error) =>
  `${sentry.captured.push(error)}`;
