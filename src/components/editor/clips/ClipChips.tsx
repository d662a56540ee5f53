import { useEffect, useRef, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useShallow } from 'zustand/react/shallow';

import { activeClip, clipsOf, leftoverClip } from '@/actions/editor';
import { raiseShield } from '@/components/shared/doubleTap';
import { Icon } from '@/components/shared/Icon';
import { Menu, type MenuAnchor } from '@/components/shared/Menu';
import { useAnchoredMenu } from '@/components/shared/menuOpening';
import { Text } from '@/components/shared/Text';
import { showToast } from '@/components/shared/toast';
import { Touchable } from '@/components/shared/Touchable';
import { clipWithPartInActive } from '@/document/clips';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { usePalette } from '@/theme';

import { IconButton } from '../IconButton';
import { useRoom } from '../room';
import { TouchGuard } from '../TouchGuard';
import { CHIP_GAP_PT, ClipChip } from './ClipChip';
import { ClipList } from './ClipList';
import { RenameClipDialog, useClipItems } from './clipMenu';

const WARNING_MS = 4000;

interface Props {
  /** Given where the chips stand in the title's place. An only clip then shows it as its name. */
  projectName?: string;
}

/** The chips, scrolled so that the active one is in the middle. */
function ChipScroller({ projectName, onMenu }: Props & { onMenu: (anchor: MenuAnchor) => void }) {
  // Not the clips themselves, which change all through a drag.
  const ids = useEditorState(useShallow((state) => clipsOf(state).map((clip) => clip.id)));
  const names = useEditorState(useShallow((state) => clipsOf(state).map((clip) => clip.name)));
  const activeId = useEditorState((state) => activeClip(state).id);
  const leftoverId = useEditorState((state) => leftoverClip(state)?.id);
  const [widthPt, setWidthPt] = useState(0);
  const scroller = useRef<ScrollView>(null);
  const row = useRef<View>(null);
  const activeChip = useRef<View>(null);

  useEffect(() => {
    if (!row.current) return;
    activeChip.current?.measureLayout(row.current, (x, _y, chipPt) =>
      scroller.current?.scrollTo({ x: Math.max(0, x - (widthPt - chipPt) / 2), animated: false }),
    );
  }, [activeId, names, widthPt]);

  return (
    <ScrollView
      ref={scroller}
      horizontal
      showsHorizontalScrollIndicator={false}
      alwaysBounceHorizontal={false}
      onLayout={({ nativeEvent }) => setWidthPt(nativeEvent.layout.width)}
      style={styles.scroller}
    >
      <View ref={row} collapsable={false} role="radiogroup" aria-label="Clips" style={styles.chips}>
        {ids.map((id, index) => (
          <ClipChip
            key={id}
            ref={id === activeId ? activeChip : undefined}
            id={id}
            name={(ids.length === 1 && projectName) || names[index]}
            active={id === activeId}
            leftover={id === leftoverId}
            onMenu={onMenu}
          />
        ))}
      </View>
    </ScrollView>
  );
}

/** A chip for each clip, New clip, and the way to their list once there are several. */
export function ClipChips({ projectName }: Props) {
  const editor = useEditor();
  const palette = usePalette();
  const narrow = useRoom().stacked || projectName !== undefined;
  const count = useEditorState((state) => clipsOf(state).length);
  const { openMenu, menuProps } = useAnchoredMenu();
  const [showsList, setShowsList] = useState(false);
  const [renamedId, setRenamedId] = useState<string>();
  const items = useClipItems(setRenamedId);

  function addClip() {
    editor.newClip();
    raiseShield();
    const { present } = editor.store.getState().document;
    // What was cut out may be a name that must not be heard.
    const other = present.clips.length > count && clipWithPartInActive(present);
    if (other) showToast(`This clip still has what you cut out of ${other.name}.`, WARNING_MS);
  }

  return (
    <TouchGuard style={styles.bar}>
      <ChipScroller projectName={projectName} onMenu={openMenu} />
      {count > 1 && (
        <IconButton
          icon="clipList"
          label={`List all ${count} clips`}
          onPress={() => setShowsList(true)}
          testID="clip-list"
        />
      )}
      <Touchable label="New clip" onPress={addClip} style={styles.add} testID="clip-new">
        <Icon name="import" size={narrow ? 24 : 16} color={palette.accentText} />
        {!narrow && (
          <Text variant="pill" color="accentText">
            New clip
          </Text>
        )}
      </Touchable>
      <Menu {...menuProps} items={items} />
      <RenameClipDialog clipId={renamedId} onClose={() => setRenamedId(undefined)} />
      {showsList && <ClipList onClose={() => setShowsList(false)} />}
    </TouchGuard>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', alignItems: 'center', paddingHorizontal: 10 },
  // It takes all the spare width, so that New clip stays under the thumb as clips are marked.
  scroller: { flex: 1 },
  chips: { flexDirection: 'row', gap: CHIP_GAP_PT },
  add: { flexDirection: 'row', alignItems: 'center', gap: 3, paddingHorizontal: 4 },
});
