export const NotoSans_600SemiBold =
  '@expo-google-fonts/noto-sans/600SemiBold/NotoSans_600SemiBold.ttf';
