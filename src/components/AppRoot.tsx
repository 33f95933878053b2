import { DefaultTheme, Stack, ThemeProvider } from 'expo-router';
import * as SplashScreen from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useMemo, useState, type ReactNode } from 'react';
import { AppState } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';

import { createApp } from '@/src/actions/app';
import { setForeground } from '@/src/actions/editor/renderAhead';
import { launch } from '@/src/actions/launch';
import { autosave } from '@/src/actions/persist';
import { stopPlayback } from '@/src/actions/playback/playback';
import { device } from '@/src/device';
import { claimStorage } from '@/src/device/claimStorage';
import { AppContext, useSelected } from '@/src/hooks/useApp';
import { themedStyles, usePalette } from '@/src/theme/useTheme';
import { CrashBoundary } from './CrashBoundary';
import { DialogHost } from './dialogs/DialogHost';
import { Page } from './Page';
import { TapShield } from './TapShield';
import { Words } from './Words';

void SplashScreen.preventAutoHideAsync();

function Screens(): ReactNode {
  const { page } = usePalette();
  // The native stack paints this behind its screens too, where it shows during a transition.
  const theme = useMemo(
    () => ({ ...DefaultTheme, colors: { ...DefaultTheme.colors, background: page } }),
    [page],
  );
  return (
    <ThemeProvider value={theme}>
      <Stack screenOptions={{ headerShown: false }}>
        <Stack.Screen name="index" />
        {/* A swipe on the canvas draws, so it must not also go back. */}
        <Stack.Screen name="editor" options={{ gestureEnabled: false }} />
      </Stack>
    </ThemeProvider>
  );
}

function OpenElsewhere(): ReactNode {
  return (
    <Page title="Open in another tab" left={null}>
      <Words color="secondary">Use that tab, or close it to carry on here.</Words>
    </Page>
  );
}

export function AppRoot(): ReactNode {
  const styles = useStyles();
  const [app] = useState(() => createApp(device));
  const isLaunched = useSelected(app.library, ({ index }) => index !== null);
  const [isElsewhere, setElsewhere] = useState(false);

  useEffect(() => {
    void claimStorage(() => setElsewhere(true))
      .then(() => launch(app))
      .finally(() => SplashScreen.hide());
    const subscription = AppState.addEventListener('change', (state) => {
      setForeground(app, state !== 'background');
      if (state !== 'background') return;
      stopPlayback(app);
      void autosave(app);
    });
    return () => subscription.remove();
  }, [app]);

  return (
    <AppContext value={app}>
      <GestureHandlerRootView style={styles.root}>
        <StatusBar style="auto" />
        {isElsewhere && !isLaunched && <OpenElsewhere />}
        {isLaunched && (
          <TapShield>
            <CrashBoundary>
              <DialogHost>
                <Screens />
              </DialogHost>
            </CrashBoundary>
          </TapShield>
        )}
      </GestureHandlerRootView>
    </AppContext>
  );
}

const useStyles = themedStyles((colors) => ({ root: { flex: 1, backgroundColor: colors.page } }));
