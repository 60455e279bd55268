// Real Skia: the library's browser binding over CanvasKit, in place of its Android one.
import type * as Real from '@shopify/react-native-skia';
import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { resolve } from 'node:path';

// By its path, since the package's name leads back here.
export * from '../../node_modules/@shopify/react-native-skia/lib/commonjs/skia/types/index.js';

// Not `import`: a bundler would then take CanvasKit along, away from its WebAssembly file.
const load = createRequire(resolve('package.json'));

/** Android's is there at once. This one is when the first font has been asked for. */
export let Skia: typeof Real.Skia;

let starting: Promise<void> | undefined;

async function start() {
  const loadCanvasKit = load('canvaskit-wasm/bin/full/canvaskit') as () => Promise<unknown>;
  const binding = load('@shopify/react-native-skia/lib/commonjs/skia/web') as {
    JsiSkApi: (canvasKit: unknown) => typeof Real.Skia;
  };
  Skia = binding.JsiSkApi(await loadCanvasKit());
}

export const loadData: typeof Real.loadData = async (font, make) => {
  await (starting ??= start());
  return make(Skia.Data.fromBytes(readFileSync(load.resolve(font as string))));
};
