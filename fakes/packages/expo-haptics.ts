import type * as Real from 'expo-haptics';
import { onNewPhone } from '../phone';

export const ImpactFeedbackStyle = { Heavy: 'heavy' satisfies `${Real.ImpactFeedbackStyle}` };
export const NotificationFeedbackType = {
  Error: 'error' satisfies `${Real.NotificationFeedbackType}`,
};

export const vibrator = { felt: [] as unknown[], isBroken: false };
onNewPhone(() => Object.assign(vibrator, { felt: [], isBroken: false }));

function vibrate(pattern: unknown) {
  if (vibrator.isBroken) return Promise.reject(new Error('No vibrator'));
  vibrator.felt.push(pattern);
  return Promise.resolve();
}

export const impactAsync: typeof Real.impactAsync = vibrate;
export const notificationAsync: typeof Real.notificationAsync = vibrate;
