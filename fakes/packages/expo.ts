import type * as Real from 'expo';
import { randomUUID } from 'node:crypto';
import { nativeModule } from '../nativeMicroscope';

export const uuid = { v4: () => randomUUID() } satisfies Partial<typeof Real.uuid>;

export const requireNativeModule: typeof Real.requireNativeModule = <Module>() =>
  nativeModule as Module;

// React Native renders a native view by its name.
export const requireNativeView: typeof Real.requireNativeView = (name) => `${name}View` as never;
