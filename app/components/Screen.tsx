import { useIsFocused } from '@react-navigation/native';
import type { PropsWithChildren } from 'react';
import { StatusBar, useWindowDimensions } from 'react-native';
import { ThemeProvider, useTheme } from 'react-native-paper';
import { SafeAreaView } from 'react-native-safe-area-context';
import { LOW_WINDOW, STAGE, THEMES } from '../theme';

/** A phone held sideways. */
export const useIsLow = (): boolean => useWindowDimensions().height < LOW_WINDOW;

export function useIsLandscape(): boolean {
  const { width, height } = useWindowDimensions();
  return width > height;
}

/** Keeps its content clear of the status bar, the home bar and cut-outs. */
export function Screen({ ground, children }: PropsWithChildren<{ ground?: string }>) {
  const { colors } = useTheme();
  return (
    <SafeAreaView style={{ flex: 1, backgroundColor: ground ?? colors.background }}>
      {children}
    </SafeAreaView>
  );
}

/** A screen for looking at photos, dark in both themes. */
export function StageScreen({ children }: PropsWithChildren) {
  return (
    <ThemeProvider theme={THEMES.dark.paper}>
      {useIsFocused() && <StatusBar barStyle="light-content" />}
      <Screen ground={STAGE.ground}>{children}</Screen>
    </ThemeProvider>
  );
}
