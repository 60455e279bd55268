import { createStackNavigator } from '@react-navigation/stack';
import { CompareScreen } from './compare/CompareScreen';
import { ViewerScreen } from './photos/ViewerScreen';
import { STACK_OPTIONS } from './components/Screen';
import { CustomerFormScreen } from './customers/CustomerFormScreen';
import { Home } from './Home';
import type { RootRoutes } from './routes';

const Stack = createStackNavigator<RootRoutes>();

export function RootStack() {
  return (
    <Stack.Navigator screenOptions={STACK_OPTIONS}>
      <Stack.Screen name="Home" component={Home} />
      <Stack.Screen name="CustomerForm" getComponent={() => CustomerFormScreen} />
      <Stack.Screen name="Viewer" getComponent={() => ViewerScreen} />
      <Stack.Screen name="Compare" getComponent={() => CompareScreen} />
    </Stack.Navigator>
  );
}
