export const NotoSans_400Regular =
  '@expo-google-fonts/noto-sans/400Regular/NotoSans_400Regular.ttf';
