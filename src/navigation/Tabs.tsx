import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';

import { SettingsScreen } from '@/screens/business/SettingsScreen';
import { JobsScreen } from '@/screens/costing/JobsScreen';
import { MileageScreen } from '@/screens/mileage/MileageScreen';
import { HomeScreen } from '@/screens/overview/HomeScreen';
import { ReceiptsScreen } from '@/screens/receipts/ReceiptsScreen';

import { sceneLayout } from './Scene';
import { TabBar } from './TabBar';
import type { TabRoutes } from './types';

const Tab = createBottomTabNavigator<TabRoutes>();

export function Tabs(): ReactElement {
  return (
    <Tab.Navigator
      tabBar={(props) => <TabBar {...props} />}
      screenLayout={sceneLayout}
      screenOptions={{ headerShown: false }}
    >
      <Tab.Screen name="Home" component={HomeScreen} />
      <Tab.Screen name="Jobs" component={JobsScreen} />
      <Tab.Screen name="Receipts" component={ReceiptsScreen} />
      <Tab.Screen name="Mileage" component={MileageScreen} />
      <Tab.Screen name="Settings" component={SettingsScreen} />
    </Tab.Navigator>
  );
}
