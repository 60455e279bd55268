import { NotoSans_400Regular } from '@expo-google-fonts/noto-sans/400Regular';
import { NotoSans_600SemiBold } from '@expo-google-fonts/noto-sans/600SemiBold';
import { loadLibrary } from './library';

export const FONT_FAMILY = 'Noto Sans';

/** Skia and the app's font. On Android, scripts that the font lacks come from the system's. */
export async function loadKit() {
  const library = await loadLibrary();
  const typefaces = await Promise.all(
    [NotoSans_400Regular, NotoSans_600SemiBold].map((font) =>
      library.loadData(font, (data) => library.Skia.Typeface.MakeFreeTypeFaceFromData(data)),
    ),
  );
  const fonts = library.Skia.TypefaceFontProvider.Make();
  for (const typeface of typefaces) {
    if (!typeface) throw new Error('A font could not be read');
    fonts.registerFont(typeface, FONT_FAMILY);
  }
  return { library, fonts };
}

export type Kit = Awaited<ReturnType<typeof loadKit>>;
