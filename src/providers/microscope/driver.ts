import { Linking, PermissionsAndroid, Platform } from 'react-native';
import { nativeModule } from '../../../modules/microscope';
import { Failure } from '../../helpers/failures';
import type { MicroscopeDriver, Refusal } from '../../types/microscope';
import { absolutePath } from '../files/paths';

const CAMERA = 'android.permission.CAMERA';
const ANDROID_10 = 29;
/** Nobody answers a dialog this quickly. */
const UNASKED_MS = 300;
const CAMERA_ANSWERS = {
  granted: 'granted',
  denied: 'denied',
  never_ask_again: 'cameraBlocked',
} as const;

let usbAskedAt = 0;

const usbRefusal = (): Refusal =>
  Platform.Version === ANDROID_10 && performance.now() - usbAskedAt < UNASKED_MS
    ? 'android10'
    : 'denied';

export const driver: MicroscopeDriver = {
  watch(report) {
    const subscriptions = [
      nativeModule.addListener('attached', (device) => report({ type: 'attached', device })),
      nativeModule.addListener('detached', (event) => report({ type: 'detached', ...event })),
      nativeModule.addListener('error', (event) => report({ type: 'error', ...event })),
      nativeModule.addListener('surface', (event) => report({ type: 'surface', ...event })),
      nativeModule.addListener('button', (event) => report({ type: 'button', ...event })),
      nativeModule.addListener('permission', ({ deviceId, isGranted }) =>
        report({ type: 'permission', deviceId, access: isGranted ? 'granted' : usbRefusal() }),
      ),
    ];
    nativeModule.watch();
    return () => subscriptions.forEach((subscription) => subscription.remove());
  },

  rescan: () => void nativeModule.rescan(),
  hasCameraPermission: () => PermissionsAndroid.check(CAMERA),
  requestCameraPermission: async () => CAMERA_ANSWERS[await PermissionsAndroid.request(CAMERA)],
  openSystemSettings: () => Linking.openSettings(),
  hasUsbPermission: (deviceId) => nativeModule.hasPermission(deviceId),

  requestUsbPermission(deviceId) {
    usbAskedAt = performance.now();
    return nativeModule.requestPermission(deviceId);
  },

  open: (deviceId, withPlatformQuirks) => nativeModule.open(deviceId, withPlatformQuirks),
  start: (mode) => nativeModule.start(mode),
  close: () => nativeModule.close(),
  frameAge: () => nativeModule.frameAge(),
  setFrozen: (isFrozen) => nativeModule.setFrozen(isFrozen),

  capture: (order) =>
    nativeModule
      .capture({
        ...order,
        photoPath: absolutePath(order.photoPath),
        thumbnailPath: absolutePath(order.thumbnailPath),
      })
      .catch((error: { code?: string }) => {
        throw new Failure(error.code === 'ERR_NO_FRAME' ? 'noFrame' : 'writeFailed');
      }),
};
