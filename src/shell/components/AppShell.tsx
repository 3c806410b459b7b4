import { SplashScreen, Stack, useSegments } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useState } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';

import { MapScreen } from '@/map/components/MapScreen';
import { leaveBreadcrumb } from '@/platform/crashReports';
import { storesOpened } from '@/platform/storedState';
import { usePreferences } from '@/preferences/preferences';
import { useSetupOnFirstLaunch } from '@/setup/hooks/useSetupOnFirstLaunch';
import { BannerFrame } from '@/shell/components/BannerFrame';
import { startUp } from '@/shell/startUp';
import { matchSystemChrome } from '@/shell/systemChrome';
import { DialogHost } from '@/ui/DialogHost';
import { SchemeProvider, useScheme } from '@/ui/scheme';
import { SheetFrame } from '@/ui/sheet/SheetFrame';
import { useColors } from '@/ui/theme';
import { Toasts } from '@/ui/toast';

SplashScreen.preventAutoHideAsync();

function Screens() {
  const colors = useColors();
  const scheme = useScheme();
  const { theme, language } = usePreferences();
  // Route patterns, such as "spot/[id]": a real id can hold a position.
  const routePattern = useSegments().join('/');

  useSetupOnFirstLaunch();
  useEffect(() => matchSystemChrome({ theme, language }), [theme, language]);
  useEffect(() => leaveBreadcrumb(`Opened /${routePattern}`), [routePattern]);
  useEffect(() => {
    SplashScreen.hideAsync();
    return startUp();
  }, []);

  return (
    <BannerFrame>
      <StatusBar style={scheme === 'dark' ? 'light' : 'dark'} />
      <MapScreen />
      <SheetFrame>
        <Stack
          screenOptions={({ navigation }) => ({
            headerShown: false,
            // A swipe from anywhere would fight the timeline; the edge still goes back.
            fullScreenGestureEnabled: false,
            contentStyle: { backgroundColor: colors.sheet },
            // The first screen arrives with the sheet itself.
            animation: navigation.getState().routes.length > 2 ? 'default' : 'none',
          })}
        />
      </SheetFrame>
      <DialogHost />
      <Toasts />
    </BannerFrame>
  );
}

/** The map, and over it the sheet that holds every other route. */
export function AppShell() {
  const [opened, setOpened] = useState(false);
  useEffect(() => void storesOpened().then(() => setOpened(true)), []);
  return (
    <GestureHandlerRootView>
      <SchemeProvider>{opened && <Screens />}</SchemeProvider>
    </GestureHandlerRootView>
  );
}
