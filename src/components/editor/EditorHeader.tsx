import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { isCuttingOut } from '@/actions/editor';
import { RoundButton } from '@/components/shared/RoundButton';
import { Text } from '@/components/shared/Text';
import { showLibrary } from '@/components/shell/navigation';
import { LibraryColumnButton } from '@/components/shell/libraryColumn';
import { useEditorState } from '@/hooks/useEditor';
import { useIsWide } from '@/hooks/useIsWide';
import { libraryStore } from '@/storage/library';
import { TOUCH_PT } from '@/theme';

import { ClipChips } from './clips/ClipChips';
import { DetailsCard } from './DetailsCard';
import { EditorMenu } from './EditorMenu';
import { useRoom } from './room';

const GAP_PT = 10;

/** The title between its buttons, the recording's details and the clips: one line on a phone's side. */
export function EditorHeader() {
  const { short, tight, sideways, stacked, typing } = useRoom();
  const isWide = useIsWide();
  const projectId = useEditorState((state) => state.projectId);
  const name = useStore(libraryStore, ({ records }) => records[projectId]?.project.name);
  const preparing = useEditorState((state) => state.view.stage === 'prepare');
  const cuttingOut = useEditorState(isCuttingOut);
  const hasPanel = useEditorState((state) => state.view.fineTune) || !preparing;
  const clipsInBar = tight && hasPanel && !(sideways || stacked || typing || isWide);

  return (
    <>
      <View style={[styles.bar, !short && styles.padded, sideways && typing && styles.folded]}>
        {isWide && <LibraryColumnButton />}
        <EditorMenu />
        <View style={[styles.fill, isWide && styles.balanced]}>
          <Text
            role="heading"
            variant="title"
            numberOfLines={1}
            style={[!sideways && styles.centred, clipsInBar && styles.unseen]}
          >
            {name}
          </Text>
          {sideways && preparing && <DetailsCard />}
        </View>
        {sideways && (
          <View style={styles.fill}>
            <ClipChips />
          </View>
        )}
        {/* The red frame has a tick of its own, and this one would close the project. */}
        <RoundButton
          prominent={!cuttingOut}
          disabled={cuttingOut}
          icon="check"
          label="Done"
          onPress={showLibrary}
          testID="editor-done"
        />
      </View>
      {!sideways && preparing && !typing && <DetailsCard />}
      {!sideways && (
        <View style={[typing && styles.folded, clipsInBar && styles.overTitle]}>
          <ClipChips projectName={clipsInBar ? name : undefined} />
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: GAP_PT,
    paddingHorizontal: 10,
    paddingVertical: 2,
  },
  padded: { paddingVertical: 5 },
  fill: { flex: 1 },
  balanced: { marginRight: TOUCH_PT + GAP_PT },
  centred: { textAlign: 'center' },
  unseen: { opacity: 0 },
  overTitle: { position: 'absolute', top: 2, left: TOUCH_PT + 8, right: TOUCH_PT },
  // Folded away, not removed: the keyboard may belong to a dialog that was opened from here.
  folded: { height: 0, paddingVertical: 0, overflow: 'hidden' },
});
