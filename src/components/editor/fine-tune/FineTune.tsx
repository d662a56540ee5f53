import { StyleSheet, View } from 'react-native';

import { activeEdge, framedCut, framedRules, isCuttingOut } from '@/actions/editor';
import { Text } from '@/components/shared/Text';
import { Toggle } from '@/components/shared/Toggle';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { useTextScale } from '@/theme';
import { edgeFrame } from '@/trim/bounds';
import { leadingEdge, restsOnFileEnd } from '@/trim/cut';

import { useRoom } from '../room';
import { Tool, Tools } from '../tools/Tool';
import { Loupe } from './Loupe';

// Each control watches only its own state, so that a drag renders no more than it must.

function HearButton({ when }: { when: 'before' | 'after' }) {
  const editor = useEditor();
  const edge = useEditorState(activeEdge);
  const side = (edge === 'start') === (when === 'before') ? 'outside' : 'inside';
  const onFileEnd = useEditorState(
    (state) => edgeFrame(framedCut(state), edge) % state.source.frameCount === 0,
  );
  return (
    <Tool
      icon="hear"
      title={`Hear ${when}`}
      label={`Hear ${when} the ${edge}`}
      disabled={side === 'outside' && onFileEnd}
      onPress={() => editor.audition(edge, side)}
      testID={`hear-${when}`}
    />
  );
}

function SnapButton() {
  const editor = useEditor();
  const edge = useEditorState(activeEdge);
  const snapped = useEditorState(
    (state) =>
      framedCut(state)[leadingEdge(edge, framedRules(state).lengthLocked)].snap === 'snapped',
  );
  const canSnap = useEditorState(
    (state) => !restsOnFileEnd(framedCut(state), edge, framedRules(state)),
  );
  return (
    <Tool
      icon={snapped ? 'target' : 'snap'}
      title={snapped ? 'Unsnap' : 'Snap'}
      label={
        snapped ? `Unsnap the ${edge} to its exact time` : `Snap the ${edge} to a zero crossing`
      }
      disabled={!snapped && !canSnap}
      onPress={() => editor.trim({ type: 'snapEdge', edge, snapped: !snapped })}
      testID="snap-edge"
    />
  );
}

function SnappingSwitch() {
  const editor = useEditor();
  const snapToZero = useEditorState((state) => framedRules(state).snapToZero);
  return (
    <View style={styles.snapping}>
      <Toggle
        label="Snapping to zero crossings"
        value={snapToZero}
        onChange={(on) => editor.trim({ type: 'setSnapping', on })}
        testID="snap-toggle"
      />
      <Text aria-hidden variant="toolLabel" color="secondaryText" style={styles.snappingTitle}>
        Snapping
      </Text>
    </View>
  );
}

function LockButton() {
  const editor = useEditor();
  const locked = useEditorState((state) => framedRules(state).lengthLocked);
  return (
    <Tool
      role="switch"
      aria-checked={locked}
      icon={locked ? 'lock' : 'unlock'}
      title="Lock length"
      lit={locked}
      onPress={() => editor.trim({ type: 'setLock', on: !locked })}
      testID="lock-toggle"
    />
  );
}

/** The exact tools: the samples at the active edge, snapping, hearing an edge, and the lock. */
export function FineTune({ inOneRow = false }: { inOneRow?: boolean }) {
  const editor = useEditor();
  const cuttingOut = useEditorState(isCuttingOut);
  const { short } = useRoom();
  const textScale = useTextScale();
  return (
    <View style={inOneRow && styles.oneRow}>
      <View style={styles.loupeRow}>
        <View style={{ flexGrow: 1, minWidth: 150 * textScale }}>
          <Loupe heightPt={(short ? 54 : 76) * textScale} />
        </View>
        {/* As wide as its longer title, so that the loupe keeps its size. */}
        <View style={{ minWidth: 50 * textScale }}>
          <SnapButton />
        </View>
        <SnappingSwitch />
      </View>
      <Tools>
        <HearButton when="before" />
        <HearButton when="after" />
        <Tool
          icon="hearLoop"
          title="Hear loop"
          label="Hear loop, from its end round to its start"
          disabled={cuttingOut}
          onPress={() => editor.playSeam()}
          testID="hear-seam"
        />
        <LockButton />
        <Tool
          icon="reset"
          title="Whole file"
          label="Reset to the whole file"
          disabled={cuttingOut}
          onPress={() => editor.resetCut()}
          testID="reset-cut"
        />
      </Tools>
    </View>
  );
}

const styles = StyleSheet.create({
  oneRow: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'flex-end' },
  loupeRow: {
    flexGrow: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'flex-end',
    justifyContent: 'space-evenly',
    columnGap: 8,
    paddingHorizontal: 10,
    paddingVertical: 2,
  },
  snapping: { alignItems: 'center', paddingBottom: 3 },
  // Drawn up into the switch's touch area, to stand level with the tools' titles.
  snappingTitle: { marginTop: -5, pointerEvents: 'none' },
});
