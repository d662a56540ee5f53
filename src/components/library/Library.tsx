import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';

import { dismissImport, importStore } from '@/actions/import';
import { formatCount } from '@/audio/numberText';
import { ErrorBanner } from '@/components/shared/ErrorBanner';
import { RoundButton } from '@/components/shared/RoundButton';
import { TitledScreen } from '@/components/shared/TitledScreen';
import { openFromLibrary } from '@/components/shell/navigation';
import { libraryStore } from '@/storage/library';
import { useThemedSheet, type Palette } from '@/theme';

import { EmptyLibrary, ImportButton } from './EmptyLibrary';
import { ProjectList } from './ProjectList';

const IMPORT_MARGIN_PT = 10;

export function Library() {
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
              <View style={styles.importButton}>
                <ImportButton />
              </View>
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
    importButton: { alignSelf: 'center', maxWidth: '100%' },
  });
