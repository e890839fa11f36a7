import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import {
  DarkTheme,
  DefaultTheme,
  NavigationContainer,
} from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useMemo } from 'react';
import { ROUTES } from '../constants/routes';
import { BackupScreen } from '../features/backup/screens/BackupScreen';
import { CustomerDetailScreen } from '../features/customers/screens/CustomerDetailScreen';
import { CustomerEditorScreen } from '../features/customers/screens/CustomerEditorScreen';
import { CustomerListScreen } from '../features/customers/screens/CustomerListScreen';
import { NoteScreen } from '../features/customers/screens/NoteScreen';
import { ExportScreen } from '../features/export/screens/ExportScreen';
import { usePalette } from '../theme/palette';
import { detachScreens } from './detachScreens';
import { TabBar } from './TabBar';

detachScreens();

const Stack = createNativeStackNavigator();
const Tab = createBottomTabNavigator();

const OWN_HEADERS = { headerShown: false };

const renderTabBar = props => <TabBar {...props} />;

// With `getComponent`, a screen's modules are not evaluated until it is opened.
function Tabs() {
  return (
    <Tab.Navigator screenOptions={OWN_HEADERS} tabBar={renderTabBar}>
      <Tab.Screen name={ROUTES.customers} component={CustomerListScreen} />
      <Tab.Screen name={ROUTES.export} getComponent={() => ExportScreen} />
      <Tab.Screen name={ROUTES.backup} getComponent={() => BackupScreen} />
    </Tab.Navigator>
  );
}

export function AppNavigator() {
  const palette = usePalette();
  const theme = useMemo(() => {
    const base = palette.isDark ? DarkTheme : DefaultTheme;
    return { ...base, colors: { ...base.colors, background: palette.page } };
  }, [palette]);

  return (
    <NavigationContainer theme={theme} documentTitle={{ enabled: false }}>
      <Stack.Navigator screenOptions={OWN_HEADERS}>
        <Stack.Screen name={ROUTES.tabs} component={Tabs} />
        <Stack.Screen
          name={ROUTES.detail}
          getComponent={() => CustomerDetailScreen}
        />
        <Stack.Screen
          name={ROUTES.editor}
          getComponent={() => CustomerEditorScreen}
        />
        <Stack.Screen name={ROUTES.note} getComponent={() => NoteScreen} />
      </Stack.Navigator>
    </NavigationContainer>
  );
}
