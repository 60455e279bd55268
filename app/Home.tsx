import {
  type BottomTabNavigationOptions,
  createBottomTabNavigator,
} from '@react-navigation/bottom-tabs';
import { StyleSheet } from 'react-native';
import { Icon, Text, useTheme } from 'react-native-paper';
import { AlbumScreen } from './album/AlbumScreen';
import { Screen, useIsLandscape } from './components/Screen';
import { CustomersTab } from './customers/CustomersTab';
import { LossesDialog } from './LossesDialog';
import type { TabRoutes } from './routes';
import { SamplesScreen } from './samples/SamplesScreen';
import { ScopeScreen } from './scope/ScopeScreen';
import { StatusBanner } from './scope/StatusBanner';
import { useLacksSecondCopy } from './settings/backup/useLacksSecondCopy';
import { SettingsScreen } from './settings/SettingsScreen';
import { BAR_FONT_SCALE, TAB_BAR_HEIGHT } from './theme';

const Tabs = createBottomTabNavigator<TabRoutes>();
const ICONS = {
  Scope: 'microscope',
  Customers: 'account-multiple',
  Album: 'image-multiple',
  Samples: 'bookshelf',
  Settings: 'cog',
};
// `Screen` already keeps clear of the system's bars.
const NO_INSETS = { top: 0, right: 0, bottom: 0, left: 0 };

export function Home() {
  const isLandscape = useIsLandscape();
  const { colors } = useTheme();
  const lacksSecondCopy = useLacksSecondCopy();

  const options = (name: keyof TabRoutes): BottomTabNavigationOptions => ({
    headerShown: false,
    tabBarBadge: name === 'Settings' && lacksSecondCopy ? '!' : undefined,
    tabBarAccessibilityLabel: name,
    tabBarIcon: ({ color }) => <Icon source={ICONS[name]} size={24} color={color} />,
    tabBarPosition: isLandscape ? 'left' : 'bottom',
    tabBarVariant: isLandscape ? 'material' : 'uikit',
    tabBarLabelPosition: 'below-icon',
    tabBarHideOnKeyboard: !isLandscape,
    tabBarInactiveTintColor: colors.onSurfaceVariant,
    tabBarLabel: ({ color }) => (
      <Text variant="labelMedium" maxFontSizeMultiplier={BAR_FONT_SCALE} style={{ color }}>
        {name}
      </Text>
    ),
    tabBarStyle: isLandscape ? styles.rail : styles.bottomBar,
  });

  return (
    <Screen ground={colors.elevation.level2}>
      <StatusBanner />
      <Tabs.Navigator safeAreaInsets={NO_INSETS} screenOptions={({ route }) => options(route.name)}>
        <Tabs.Screen name="Scope" component={ScopeScreen} />
        <Tabs.Screen name="Customers" getComponent={() => CustomersTab} />
        <Tabs.Screen name="Album" getComponent={() => AlbumScreen} />
        <Tabs.Screen name="Samples" getComponent={() => SamplesScreen} />
        <Tabs.Screen name="Settings" getComponent={() => SettingsScreen} />
      </Tabs.Navigator>
      <LossesDialog />
    </Screen>
  );
}

const styles = StyleSheet.create({
  bottomBar: { height: TAB_BAR_HEIGHT, paddingTop: 4 },
  rail: { paddingStart: 4, paddingEnd: 4 },
});
