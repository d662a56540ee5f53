import { Stack, usePathname } from 'expo-router';
import { Platform, StyleSheet, View } from 'react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';

import { useOpenImportScreen } from '@/components/import/useOpenImportScreen';
import { Library } from '@/components/library/Library';
import { TapShield } from '@/components/shared/doubleTap';
import { useIsWide } from '@/hooks/useIsWide';
import { useThemedSheet, type Palette } from '@/theme';

import { useShowsLibraryColumn } from './libraryColumn';

const LIBRARY_COLUMN_PT = 340;

/** Only iOS lifts a modal out of its pane, and it cannot change its mind when the width changes. */
const IS_IPAD = Platform.OS === 'ios' && Platform.isPad;

export function Screens() {
  const styles = useThemedSheet(makeStyles);
  const isWide = useIsWide();
  const showsLibrary = useShowsLibraryColumn();
  const importing = usePathname() === '/import';
  useOpenImportScreen();

  return (
    <View style={styles.columns}>
      {showsLibrary && (
        <View style={styles.libraryColumn}>
          <Library />
          {importing && <View style={styles.scrim} />}
        </View>
      )}
      <View style={styles.pane}>
        <Stack
          // A sheet or a pane has other insets than the window has.
          screenLayout={({ children }) => (
            <SafeAreaProvider>
              {children}
              <TapShield />
            </SafeAreaProvider>
          )}
          screenOptions={{
            headerShown: false,
            contentStyle: styles.screen,
            animation: isWide ? 'none' : 'default',
          }}
        >
          <Stack.Screen name="index" />
          <Stack.Screen
            name="project/[id]"
            // A swipe to dismiss would steal drags from the trim handles.
            options={{
              presentation: IS_IPAD ? 'card' : 'modal',
              gestureEnabled: false,
              contentStyle: styles.sheet,
            }}
          />
          <Stack.Screen
            name="import"
            options={{
              presentation: IS_IPAD ? 'containedTransparentModal' : 'transparentModal',
              animation: 'none',
              contentStyle: styles.seeThrough,
            }}
          />
        </Stack>
      </View>
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    columns: { flex: 1, flexDirection: 'row' },
    libraryColumn: {
      width: LIBRARY_COLUMN_PT,
      borderRightWidth: StyleSheet.hairlineWidth,
      borderRightColor: palette.hairline,
    },
    scrim: { position: 'absolute', inset: 0, backgroundColor: palette.scrim },
    pane: { flex: 1 },
    screen: { backgroundColor: palette.background },
    sheet: { backgroundColor: palette.sheet },
    seeThrough: { backgroundColor: 'transparent' },
  });
