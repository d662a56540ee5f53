import { useFonts } from 'expo-font';
import { DarkTheme, DefaultTheme, ThemeProvider } from 'expo-router';
import { hide as hideSplash, preventAutoHideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { setBackgroundColorAsync } from 'expo-system-ui';
import { useEffect } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useStore } from 'zustand';

import { startUp } from '@/actions/startup';
import { Message, MessageScreen } from '@/components/shared/Message';
import { libraryStore } from '@/storage/library';
import { useIsDark, usePalette } from '@/theme';
import { FONT_FILES } from '@/theme/fontFiles';

import { NoticeLayer } from './NoticeLayer';
import { Screens } from './Screens';

void preventAutoHideAsync();

export function AppRoot() {
  const { background } = usePalette();
  const isDark = useIsDark();
  const status = useStore(libraryStore, (library) => library.status);
  // Without its fonts the app still works, in the system's.
  const [fontsLoaded, fontError] = useFonts(FONT_FILES);
  const started = (fontsLoaded || fontError !== null) && status !== 'loading';

  useEffect(() => void startUp(), []);
  useEffect(() => void setBackgroundColorAsync(background), [background]);
  useEffect(() => {
    if (started) hideSplash();
  }, [started]);

  return (
    <GestureHandlerRootView style={{ flex: 1, backgroundColor: background }}>
      <ThemeProvider value={isDark ? DarkTheme : DefaultTheme}>
        <StatusBar style="auto" />
        {started && status === 'ready' && <Screens />}
        {started && status === 'failed' && <LoadFailure />}
        {started && status === 'otherTab' && (
          <Message
            title="Open in another tab"
            message="To keep your work safe, the app runs in one tab at a time. Close the other one, and this one carries on."
          />
        )}
        <NoticeLayer />
      </ThemeProvider>
    </GestureHandlerRootView>
  );
}

function LoadFailure() {
  const reason = useStore(libraryStore, (library) => library.loadError);
  return (
    <MessageScreen
      title="The Library didn’t open"
      message={reason ?? ''}
      actionTitle="Try again"
      onAction={() => void startUp()}
    />
  );
}
