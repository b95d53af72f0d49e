import { NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useMemo, type ComponentType, type ReactElement } from 'react';

import { navigationTheme } from '@/theme/libraryThemes';
import { usePalette } from '@/theme/usePalette';

import { ignoringClosedScreens } from './ignoringClosedScreens';
import { backupScreens } from './routes/backup';
import { businessScreens } from './routes/business';
import { costingScreens } from './routes/costing';
import { documentScreens } from './routes/documents';
import { exportScreens } from './routes/exports';
import { mileageScreens } from './routes/mileage';
import { overviewScreens } from './routes/overview';
import { receiptScreens } from './routes/receipts';
import { settlingScreens } from './routes/settling';
import { sceneLayout } from './Scene';
import { Tabs } from './Tabs';
import type { Routes, ScreensFor } from './types';

const SCREENS: ScreensFor<Routes> = {
  Tabs,
  ...backupScreens,
  ...businessScreens,
  ...costingScreens,
  ...documentScreens,
  ...exportScreens,
  ...mileageScreens,
  ...overviewScreens,
  ...receiptScreens,
  ...settlingScreens,
};

const Stack = createNativeStackNavigator<Routes>();

export type FirstRoute = 'Setup' | 'Tabs' | 'Recover';

export function Navigator({ start, onReady }: { start: FirstRoute; onReady?: () => void }): ReactElement {
  const palette = usePalette();
  const theme = useMemo(() => navigationTheme(palette), [palette]);
  return (
    <NavigationContainer theme={theme} onReady={onReady} documentTitle={{ enabled: false }}>
      <Stack.Navigator
        initialRouteName={start}
        UNSTABLE_router={ignoringClosedScreens}
        screenLayout={sceneLayout}
        // From iOS 26 a swipe anywhere would go back, even one that closes a row or drags a zoomed receipt.
        screenOptions={{ headerShown: false, fullScreenGestureEnabled: false }}
      >
        {Object.entries(SCREENS).map(([name, component]) => (
          <Stack.Screen key={name} name={name as keyof Routes} component={component as ComponentType} />
        ))}
      </Stack.Navigator>
    </NavigationContainer>
  );
}
