import type * as Real from 'react-native';
import { onNewPhone, phone } from '../phone';

type Listener = (state: Real.AppStateStatus) => void;

const listeners = new Set<Listener>();

/** How long the user looks at the camera prompt. */
export const cameraPrompt = { shownMs: 0 };
onNewPhone(() => (cameraPrompt.shownMs = 0));

export const AppState = {
  currentState: 'active' as Real.AppStateStatus,
  addEventListener(_type: string, listener: unknown) {
    listeners.add(listener as Listener);
    return { remove: () => void listeners.delete(listener as Listener) };
  },
} satisfies Partial<typeof Real.AppState>;

export function setAppState(state: Real.AppStateStatus): void {
  AppState.currentState = state;
  listeners.forEach((listener) => listener(state));
}

export const PermissionsAndroid = {
  check: () => Promise.resolve(phone.hasCamera),
  async request() {
    phone.prompts.push('camera');
    // The dialog pauses the app.
    const before = AppState.currentState;
    setAppState('background');
    if (cameraPrompt.shownMs) await new Promise((done) => setTimeout(done, cameraPrompt.shownMs));
    const answer = (phone.cameraAnswers.shift() ?? 'granted') as Real.PermissionStatus;
    phone.hasCamera = answer === 'granted';
    setAppState(before);
    return answer;
  },
} satisfies Partial<typeof Real.PermissionsAndroid>;

export const Linking = {
  openSettings: () => Promise.resolve(void phone.prompts.push('settings')),
} satisfies Partial<typeof Real.Linking>;

export const Platform = {
  OS: 'android',
  get Version() {
    return phone.apiLevel;
  },
} satisfies Partial<typeof Real.Platform>;
