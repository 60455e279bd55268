import { DarkTheme, DefaultTheme } from '@react-navigation/native';
import { adaptNavigationTheme, MD3DarkTheme, MD3LightTheme } from 'react-native-paper';

export const TOUCH_TARGET = 48;
export const READING_WIDTH = 640;
export const LOW_WINDOW = 480;
/** Text in bars and over pictures grows only this far, so that large type leaves room for both. */
export const BAR_FONT_SCALE = 1.3;

/** Photos sit on neutral near-black in both themes, so that skin colour reads true. */
export const STAGE = {
  ground: '#0E0E0E',
  pane: '#181818',
  text: '#F2F2F2',
  label: 'rgba(14, 14, 14, 0.72)',
};

const elevation = (panel: string) => ({
  level0: 'transparent',
  level1: panel,
  level2: panel,
  level3: panel,
  level4: panel,
  level5: panel,
});

const light = {
  ...MD3LightTheme,
  colors: {
    ...MD3LightTheme.colors,
    primary: '#00677F',
    onPrimary: '#FFFFFF',
    primaryContainer: '#BDE9F8',
    onPrimaryContainer: '#001F28',
    secondary: '#4C626A',
    secondaryContainer: '#CFE6F0',
    onSecondaryContainer: '#071E26',
    background: '#FAFAFA',
    onBackground: '#1B1C1D',
    surface: '#FAFAFA',
    onSurface: '#1B1C1D',
    surfaceVariant: '#E0E3E4',
    onSurfaceVariant: '#42484B',
    outline: '#72787B',
    outlineVariant: '#C4C7C9',
    inverseSurface: '#2E3132',
    inverseOnSurface: '#F0F1F2',
    inversePrimary: '#6FD3F2',
    backdrop: 'rgba(0, 0, 0, 0.5)',
    elevation: elevation('#EFF1F2'),
  },
};

const dark = {
  ...MD3DarkTheme,
  colors: {
    ...MD3DarkTheme.colors,
    primary: '#6FD3F2',
    onPrimary: '#003543',
    primaryContainer: '#004E60',
    onPrimaryContainer: '#BDE9F8',
    secondary: '#B3CAD4',
    secondaryContainer: '#344A52',
    onSecondaryContainer: '#CFE6F0',
    background: '#141414',
    onBackground: '#E3E3E3',
    surface: '#141414',
    onSurface: '#E3E3E3',
    surfaceVariant: '#3F4446',
    onSurfaceVariant: '#C2C7CA',
    outline: '#8C9194',
    outlineVariant: '#42484B',
    inverseSurface: '#E3E3E3',
    inverseOnSurface: '#2E3132',
    inversePrimary: '#00677F',
    backdrop: 'rgba(0, 0, 0, 0.6)',
    elevation: elevation('#212324'),
  },
};

const navigation = adaptNavigationTheme({
  reactNavigationLight: DefaultTheme,
  reactNavigationDark: DarkTheme,
  materialLight: light,
  materialDark: dark,
});

export const THEMES = {
  light: { paper: light, navigation: { ...navigation.LightTheme, fonts: DefaultTheme.fonts } },
  dark: { paper: dark, navigation: { ...navigation.DarkTheme, fonts: DefaultTheme.fonts } },
};
