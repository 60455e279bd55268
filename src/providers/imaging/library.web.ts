import { LoadSkiaWeb } from '@shopify/react-native-skia/lib/module/web/LoadSkiaWeb';
import canvasKitUrl from 'canvaskit-wasm/bin/full/canvaskit.wasm';

/** The library binds to CanvasKit as it is evaluated, so CanvasKit comes first. */
export async function loadLibrary() {
  await LoadSkiaWeb({ locateFile: () => canvasKitUrl });
  return import('@shopify/react-native-skia');
}
