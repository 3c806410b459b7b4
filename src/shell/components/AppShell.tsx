import { SplashScreen, Stack, useSegments } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useState } from 'react';
import { Platform, useWindowDimensions, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaInsetsContext, useSafeAreaInsets } from 'react-native-safe-area-context';

import { useSampleDataShown } from '@/forecast/sampleData';
import { useMessages } from '@/i18n/messages';
import { restoreCamera } from '@/map/camera';
import { MapScreen } from '@/map/components/MapScreen';
import { lacksBackendAddress } from '@/platform/backend';
import { leaveBreadcrumb } from '@/platform/crashReports';
import { storesOpened } from '@/platform/storedState';
import { usePreferences } from '@/preferences/preferences';
import { useSetupOnFirstLaunch } from '@/setup/components/SetupSheet';
import { shellMessages } from '@/shell/locales/shellMessages';
import { startUp } from '@/shell/startUp';
import { matchSystemChrome } from '@/shell/systemChrome';
import { DialogHost } from '@/ui/DialogHost';
import { SchemeProvider, useScheme } from '@/ui/scheme';
import { SheetFrame } from '@/ui/sheet/SheetFrame';
import { DoubleTapShield } from '@/ui/Tappable';
import { Text } from '@/ui/Text';
import { SPACE, themedStyles } from '@/ui/theme';
import { Toasts } from '@/ui/toast';

SplashScreen.preventAutoHideAsync();

/** Says above every screen that the forecasts are samples, or that none can load. */
function useBannerText(): string | undefined {
  const t = useMessages(shellMessages);
  if (useSampleDataShown()) return t('sampleData');
  return lacksBackendAddress() ? t('noBackend') : undefined;
}

function Screens() {
  const styles = useShellStyles();
  const insets = useSafeAreaInsets();
  const banner = useBannerText();
  const { width, height } = useWindowDimensions();
  const [area, setArea] = useState({ x: 0, y: 0, width, height });
  const scheme = useScheme();
  const { theme, language } = usePreferences();
  // Route patterns, such as "spot/[id]": a real id can hold a position.
  const routePattern = useSegments().join('/');

  useSetupOnFirstLaunch();
  useEffect(() => matchSystemChrome(theme, language), [theme, language]);
  useEffect(() => leaveBreadcrumb(`Opened /${routePattern}`), [routePattern]);
  useEffect(() => {
    SplashScreen.hideAsync();
    return startUp();
  }, []);

  return (
    <View style={styles.app}>
      <StatusBar style={scheme === 'dark' ? 'light' : 'dark'} />
      {banner && (
        <View role="banner" style={[styles.banner, { paddingTop: insets.top }]}>
          <Text variant="label" color="yellowInk">
            {banner}
          </Text>
        </View>
      )}
      <SafeAreaInsetsContext value={banner ? { ...insets, top: 0 } : insets}>
        <View
          testID="below-banner"
          onLayout={({ nativeEvent }) => setArea(nativeEvent.layout)}
          style={styles.app}
        >
          <MapScreen size={area} />
          <SheetFrame area={area}>
            <Stack
              screenOptions={({ navigation }) => ({
                headerShown: false,
                // A swipe from anywhere would fight the timeline; the edge still goes back.
                fullScreenGestureEnabled: false,
                contentStyle: styles.screen,
                // The first screen arrives with the sheet itself.
                animation: navigation.getState().routes.length > 2 ? 'default' : 'none',
              })}
            />
          </SheetFrame>
        </View>
      </SafeAreaInsetsContext>
      <DialogHost />
      <Toasts />
      <DoubleTapShield />
    </View>
  );
}

/** The map, and over it the sheet that holds every other route. */
export function AppShell() {
  const [opened, setOpened] = useState(false);
  useEffect(
    () =>
      void storesOpened()
        .then(restoreCamera)
        .then(() => setOpened(true)),
    [],
  );
  return (
    <GestureHandlerRootView>
      <SchemeProvider>{opened && <Screens />}</SchemeProvider>
    </GestureHandlerRootView>
  );
}

const useShellStyles = themedStyles((colors) => ({
  app: {
    flex: 1,
    backgroundColor: colors.sea,
    // A browser would scroll what is merely hidden, to reach a field in a sheet that is still rising.
    overflow: Platform.OS === 'web' ? ('clip' as 'hidden') : 'hidden',
  },
  banner: { alignItems: 'center', paddingHorizontal: SPACE.m, backgroundColor: colors.yellowWash },
  screen: { backgroundColor: colors.sheet },
}));
