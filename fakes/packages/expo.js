import { randomUUID } from 'node:crypto';
import { nativeModule } from '../nativeMicroscope';

export const uuid = { v4: randomUUID };
export const requireNativeModule = () => nativeModule;
export const requireNativeView = (name) => `${name}View`;
