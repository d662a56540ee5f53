import { Slot, useFocusEffect } from 'expo-router';
import { useCallback, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import { hideToast, showToast } from '@/components/shared/toast';
import { useIsCovered } from '@/components/shell/useIsCovered';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { playerStore } from '@/playback/player';
import { useThemedSheet, type Palette } from '@/theme';

import { CannotOpen } from './CannotOpen';
import { EditorFrame } from './EditorFrame';
import { useUnexportedNotice } from './useUnexportedNotice';

/** An open project's screen, drawn once its width is known. */
export function EditorSheet() {
  const editor = useEditor();
  const styles = useThemedSheet(makeStyles);
  const audioError = useEditorState((state) => state.analysis.audioError);
  const isCovered = useIsCovered();
  const [widthPt, setWidthPt] = useState(0);
  useFocusEffect(useCallback(() => editor.pause, [editor]));
  useUnexportedNotice();
  // A notice about another project, or about a step that was undone, would mislead.
  useEffect(() => {
    hideToast();
    return editor.store.subscribe(({ document }, before) => {
      if (document.future.length > before.document.future.length) hideToast();
    });
  }, [editor]);
  useEffect(
    () =>
      playerStore.subscribe(
        ({ error }, before) => error && error !== before.error && showToast(error),
      ),
    [],
  );

  if (audioError) return <CannotOpen message={audioError} />;
  return (
    // Only an iPhone shows the editor as a sheet. Elsewhere it reaches under the status bar.
    <SafeAreaView edges={['top', 'left', 'right']} style={styles.sheet}>
      <View
        style={styles.sheet}
        // A screen that is covered can measure zero, and keeps its last width.
        onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setWidthPt(layout.width)}
      >
        {widthPt > 0 && !isCovered && (
          <EditorFrame widthPt={widthPt}>
            <Slot />
          </EditorFrame>
        )}
      </View>
    </SafeAreaView>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({ sheet: { flex: 1, backgroundColor: palette.sheet } });
