import { bannerFor } from '../../../src/helpers/banner';
import { eachTestOnNewPhone } from './store';
import { setAppState } from '../../../fakes/packages/react-native';

export const wait = (ms = 100) => jest.advanceTimersByTimeAsync(ms);
export const stateOf = (app) => app.microscope.store.getState();
export const bannerOf = (app) => bannerFor(stateOf(app));

export function eachTestOnFakeTime() {
  eachTestOnNewPhone();
  beforeEach(() => {
    jest.useFakeTimers({ doNotFake: ['nextTick'] });
    setAppState('active');
  });
}
