import { appName } from '@giveaway/core';
import { DarkTheme, DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useMemo, type ReactElement } from 'react';
import { Afterwards } from '../components/layout/Afterwards';
import { useTown } from '../hooks/useTown';
import type { RootParams, ScreenRoute } from '../libs/routing';
import { palettes, useScheme } from '../libs/theme';
import { ReportHost } from '../components/safety/ReportHost';
import { noteScreenChange } from '../services/device/back.service';
import { navigationRef } from '../signed-in/navigationRef';
import { useCrashReports } from '../signed-in/useCrashReports';
import { useGroupAccess } from '../signed-in/useGroupAccess';
import { useMatchNews } from '../signed-in/useMatchNews';
import { useOutbox } from '../signed-in/useOutbox';
import { usePush } from '../signed-in/usePush';
import { useSocket } from '../signed-in/useSocket';
import { lazyScreen, preloadScreen } from './lazyScreen';
import { linking } from './linking';
import { featureRoutes } from './routes';
import { TabNavigator } from './TabNavigator';
import { useLoadAhead } from './useLoadAhead';

const Stack = createNativeStackNavigator<RootParams>();

function preloadNext({ leadsTo }: ScreenRoute): void {
  const next = featureRoutes[leadsTo as keyof typeof featureRoutes];
  if (next) preloadScreen(next.load);
}

const screens = Object.entries(featureRoutes).map(([name, route]) => (
  <Stack.Screen
    key={name}
    name={name as keyof RootParams}
    component={lazyScreen(route.load)}
    listeners={{ focus: () => preloadNext(route) }}
  />
));

function WhileSignedIn(): null {
  useOutbox();
  useSocket();
  usePush();
  useCrashReports();
  useGroupAccess();
  useMatchNews();
  useLoadAhead();
  return null;
}

export default function AppNavigator(): ReactElement {
  const town = useTown();
  const scheme = useScheme();
  const theme = useMemo(() => {
    const base = scheme === 'dark' ? DarkTheme : DefaultTheme;
    return { ...base, colors: { ...base.colors, background: palettes[scheme].page } };
  }, [scheme]);
  return (
    <NavigationContainer
      ref={navigationRef}
      theme={theme}
      linking={linking}
      onReady={noteScreenChange}
      onStateChange={noteScreenChange}
      documentTitle={{ formatter: () => appName(town?.name) }}
    >
      <Afterwards>
        <WhileSignedIn />
      </Afterwards>
      <Stack.Navigator screenOptions={{ headerShown: false }}>
        <Stack.Screen name="Tabs" component={TabNavigator} />
        {screens}
      </Stack.Navigator>
      <ReportHost />
    </NavigationContainer>
  );
}
