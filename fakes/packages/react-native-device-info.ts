import type * as Real from 'react-native-device-info';
import { io, phone } from '../phone';

export const getFreeDiskStorage: typeof Real.getFreeDiskStorage = () =>
  io('free space', () => phone.freeBytes);
