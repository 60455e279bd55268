import * as library from '@shopify/react-native-skia';

/** Metro evaluates this module, and so installs Skia, at the first call. */
export const loadLibrary = () => Promise.resolve(library);
