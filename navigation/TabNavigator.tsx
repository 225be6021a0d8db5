import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { createStackNavigator } from '@react-navigation/stack';
import { Icon } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { ROOT } from '../core/library/paths';
import { DiagnosticsScreen } from '../screens/DiagnosticsScreen';
import { FolderScreen } from '../screens/FolderScreen';
import { PreviewScreen } from '../screens/PreviewScreen';
import { ServerScreen } from '../screens/ServerScreen';
import { SettingsScreen } from '../screens/SettingsScreen';
import { useAppState } from '../stores/connection';
import { usePalette } from '../styles/theme';
import type { FilesParams, ServerParams, SettingsParams, TabParams } from './types';

const Tabs = createBottomTabNavigator<TabParams>();
const Files = createStackNavigator<FilesParams>();
const Server = createStackNavigator<ServerParams>();
const Settings = createStackNavigator<SettingsParams>();

const TAB_BAR_HEIGHT = 56;

// Each screen draws its own top bar.
const NO_HEADER = { headerShown: false };

function FilesStack() {
  // Paths mean nothing in another storage location, so a switch starts again from the top.
  const location = useAppState(({ storage }) => storage.active);
  return (
    <Files.Navigator screenOptions={NO_HEADER}>
      <Files.Group navigationKey={location}>
        <Files.Screen
          name="Folder"
          component={FolderScreen}
          initialParams={{ path: ROOT }}
          // One screen for each path, so that a double tap opens a folder once.
          getId={({ params }) => params.path}
        />
        <Files.Screen name="Preview" component={PreviewScreen} />
      </Files.Group>
    </Files.Navigator>
  );
}

function ServerStack() {
  return (
    <Server.Navigator screenOptions={NO_HEADER}>
      <Server.Screen name="Server" component={ServerScreen} />
    </Server.Navigator>
  );
}

function SettingsStack() {
  return (
    <Settings.Navigator screenOptions={NO_HEADER}>
      <Settings.Screen name="Settings" component={SettingsScreen} />
      <Settings.Screen name="Diagnostics" component={DiagnosticsScreen} />
    </Settings.Navigator>
  );
}

function tab(title: string, icon: string) {
  return {
    title,
    tabBarAccessibilityLabel: title,
    tabBarIcon: ({ focused, color }: { focused: boolean; color: string }) => (
      <Icon source={focused ? icon : `${icon}-outline`} size={24} color={color} />
    ),
  };
}

export function TabNavigator() {
  const tabBarInactiveTintColor = usePalette().quietText;
  const { bottom } = useSafeAreaInsets();
  return (
    <Tabs.Navigator
      screenOptions={{
        ...NO_HEADER,
        tabBarInactiveTintColor,
        tabBarLabelStyle: { fontSize: 12 },
        tabBarStyle: { height: TAB_BAR_HEIGHT + bottom },
      }}
    >
      <Tabs.Screen name="FilesTab" component={FilesStack} options={tab('Files', 'folder')} />
      <Tabs.Screen name="ServerTab" component={ServerStack} options={tab('Server', 'server')} />
      <Tabs.Screen name="SettingsTab" component={SettingsStack} options={tab('Settings', 'cog')} />
    </Tabs.Navigator>
  );
}
