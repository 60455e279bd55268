import { phone } from '../phone';

const listeners = new Set();

export const AppState = {
  currentState: 'active',
  addEventListener(_type, listener) {
    listeners.add(listener);
    return { remove: () => listeners.delete(listener) };
  },
};

export function setAppState(state) {
  AppState.currentState = state;
  listeners.forEach((listener) => listener(state));
}

export const PermissionsAndroid = {
  check: async () => phone.hasCamera,
  async request() {
    phone.prompts.push('camera');
    // The dialog pauses the app.
    const before = AppState.currentState;
    setAppState('background');
    const answer = phone.cameraAnswers.shift() ?? 'granted';
    phone.hasCamera = answer === 'granted';
    setAppState(before);
    return answer;
  },
};

export const Linking = { openSettings: async () => void phone.prompts.push('settings') };

export const Platform = {
  get Version() {
    return phone.apiLevel;
  },
};
