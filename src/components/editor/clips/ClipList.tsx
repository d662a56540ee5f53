import { FlashList } from '@shopify/flash-list';
import { useState } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';

import { activeClip, clipsOf } from '@/actions/editor';
import { exportStanding } from '@/actions/export';
import type { Clip } from '@/audio/edit';
import { formatCount } from '@/audio/numberText';
import { Overlay } from '@/components/shared/Overlay';
import { RoundButton } from '@/components/shared/RoundButton';
import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { libraryStore } from '@/storage/library';
import { RADIUS, READING_WIDTH_PT, useTextScale, useThemedSheet, type Palette } from '@/theme';
import { formatFrames } from '@/trim/timeText';

import { IconButton } from '../IconButton';
import { RenameClipDialog } from './clipMenu';

const ROW_PT = 60;
const STANDING_LOOKS = {
  never: { words: 'Not exported', color: 'secondaryText' },
  changed: { words: 'Changed since export', color: 'warningText' },
  current: { words: 'Exported', color: 'successText' },
} as const;

interface RowProps {
  clip: Clip;
  onPress: () => void;
  onRename: () => void;
}

function ClipRow({ clip, onPress, onRename }: RowProps) {
  const styles = useThemedSheet(makeStyles);
  const projectId = useEditorState((state) => state.projectId);
  const sampleRate = useEditorState((state) => state.source.sampleRate);
  const active = useEditorState((state) => activeClip(state).id === clip.id);
  const standing = useStore(libraryStore, ({ records }) =>
    records[projectId] ? exportStanding(records[projectId], clip) : 'never',
  );
  const { words, color } = STANDING_LOOKS[standing];
  const { startFrame, endFrame } = clip.edit.cut;
  const times = `${formatFrames(startFrame, sampleRate)} to ${formatFrames(endFrame, sampleRate)}`;
  return (
    <View style={[styles.row, active && styles.active]}>
      <Touchable
        label={`${clip.name}, ${times}, ${words}`}
        onPress={onPress}
        style={styles.words}
        testID="clip-row"
      >
        <Text variant="title" numberOfLines={1}>
          {clip.name}
        </Text>
        <View style={styles.facts}>
          <Text variant="caption" color="secondaryText">
            {times}
          </Text>
          <Text variant="caption" color={color}>
            {words}
          </Text>
        </View>
      </Touchable>
      <IconButton
        icon="rename"
        iconPt={19}
        tinted
        label={`Rename ${clip.name}`}
        onPress={onRename}
      />
    </View>
  );
}

/** Every clip with its times, and whether it is exported as it now stands. A tap switches to it. */
export function ClipList({ onClose }: { onClose: () => void }) {
  const editor = useEditor();
  const styles = useThemedSheet(makeStyles);
  const { bottom } = useSafeAreaInsets();
  const textScale = useTextScale();
  const clips = useEditorState(clipsOf);
  const active = useEditorState(activeClip);
  const [renamedId, setRenamedId] = useState<string>();
  function switchTo({ id }: Clip) {
    editor.selectClip(id);
    onClose();
  }
  return (
    <Overlay visible aria-label="Clips" onRequestClose={onClose}>
      <View style={styles.scrim}>
        <Pressable aria-hidden tabIndex={-1} onPress={onClose} style={StyleSheet.absoluteFill} />
        <View style={[styles.sheet, { paddingBottom: bottom + 8 }]} onAccessibilityEscape={onClose}>
          <View style={styles.head}>
            <Text role="heading" variant="heading">
              {formatCount(clips.length, 'clip')}
            </Text>
            <RoundButton icon="close" label="Close the list" onPress={onClose} />
          </View>
          <View style={{ flexShrink: 1, height: clips.length * ROW_PT * textScale }}>
            <FlashList
              data={clips}
              keyExtractor={(clip) => clip.id}
              initialScrollIndex={Math.max(0, clips.indexOf(active) - 3)}
              renderItem={({ item }) => (
                <ClipRow
                  clip={item}
                  onPress={() => switchTo(item)}
                  onRename={() => setRenamedId(item.id)}
                />
              )}
            />
          </View>
        </View>
      </View>
      <RenameClipDialog clipId={renamedId} onClose={() => setRenamedId(undefined)} />
    </Overlay>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    scrim: {
      flex: 1,
      alignItems: 'center',
      justifyContent: 'flex-end',
      backgroundColor: palette.scrim,
    },
    sheet: {
      width: '100%',
      maxWidth: READING_WIDTH_PT,
      maxHeight: '85%',
      borderTopLeftRadius: RADIUS.dialog,
      borderTopRightRadius: RADIUS.dialog,
      backgroundColor: palette.sheet,
    },
    head: {
      flexDirection: 'row',
      alignItems: 'center',
      justifyContent: 'space-between',
      paddingHorizontal: 16,
      paddingVertical: 10,
    },
    row: {
      minHeight: ROW_PT,
      flexDirection: 'row',
      paddingRight: 16,
      borderTopWidth: StyleSheet.hairlineWidth,
      borderColor: palette.hairline,
    },
    words: { flex: 1, gap: 2, paddingLeft: 16, paddingRight: 4, paddingVertical: 8 },
    active: { backgroundColor: palette.trimTint },
    facts: {
      flexDirection: 'row',
      flexWrap: 'wrap',
      columnGap: 10,
    },
  });
