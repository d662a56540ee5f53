import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';

import { dismissImport, importAudio, importStore } from '@/actions/import';
import { formatCount } from '@/audio/numberText';
import { ErrorBanner } from '@/components/shared/ErrorBanner';
import { Icon } from '@/components/shared/Icon';
import { RoundButton } from '@/components/shared/RoundButton';
import { TitledScreen } from '@/components/shared/TitledScreen';
import { Touchable } from '@/components/shared/Touchable';
import { openFromLibrary } from '@/components/shell/navigation';
import { libraryStore } from '@/storage/library';
import { usePalette, useThemedSheet, type Palette } from '@/theme';

import { EmptyLibrary } from './EmptyLibrary';
import { ProjectList } from './ProjectList';

const IMPORT_BUTTON_PT = 56;
const IMPORT_MARGIN_PT = 10;

export function Library() {
  const palette = usePalette();
  const styles = useThemedSheet(makeStyles);
  const bottomPt = useSafeAreaInsets().bottom + IMPORT_MARGIN_PT;
  const count = useStore(
    libraryStore,
    ({ records, unreadableIds }) => Object.keys(records).length + unreadableIds.length,
  );
  const failure = useStore(importStore, (state) => (state.phase === 'failed' ? state : null));

  return (
    <TitledScreen
      title="Library"
      subtitle={count > 0 ? formatCount(count, 'project') : undefined}
      ground="background"
      trailing={
        <RoundButton
          icon="settings"
          label="Settings"
          onPress={() => openFromLibrary('/settings')}
          testID="open-settings"
        />
      }
    >
      {(content) => (
        <>
          {count === 0 ? (
            <>
              {content.largeTitle}
              <EmptyLibrary />
            </>
          ) : (
            <ProjectList {...content} />
          )}
          <View style={[count > 0 && styles.underList, styles.foot, { paddingBottom: bottomPt }]}>
            {failure && (
              <ErrorBanner
                message={failure.message}
                detail={failure.fileName}
                onDismiss={dismissImport}
                testID="import-error"
              />
            )}
            {count > 0 && (
              <Touchable
                label="Import audio"
                onPress={() => void importAudio()}
                testID="import-audio"
                style={styles.importButton}
              >
                <Icon name="import" size={30} color={palette.onAccent} />
              </Touchable>
            )}
          </View>
        </>
      )}
    </TitledScreen>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    foot: { gap: IMPORT_MARGIN_PT, paddingHorizontal: 16 },
    underList: {
      paddingTop: IMPORT_MARGIN_PT,
      borderTopWidth: StyleSheet.hairlineWidth,
      borderTopColor: palette.hairline,
    },
    importButton: {
      width: IMPORT_BUTTON_PT,
      height: IMPORT_BUTTON_PT,
      alignSelf: 'center',
      alignItems: 'center',
      borderRadius: IMPORT_BUTTON_PT / 2,
      backgroundColor: palette.accentFill,
    },
  });
