import { StyleSheet } from 'react-native';

import { isCuttingOut } from '@/actions/editor';
import { Icon } from '@/components/shared/Icon';
import { Touchable } from '@/components/shared/Touchable';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { RADIUS, usePalette } from '@/theme';

import { NudgeButton } from './NudgeButton';
import { Tool, Tools } from './Tool';

interface Props {
  /** Puts the tools away, in the stages after Prepare. */
  onDone: () => void;
}

function FineTuneButton() {
  const editor = useEditor();
  const open = useEditorState((state) => state.view.fineTune);
  return (
    <Tool
      icon="fineTune"
      title="Fine tune"
      aria-expanded={open}
      lit={open}
      onPress={() => editor.setFineTune(!open)}
      testID="fine-tune"
    />
  );
}

function ClipTools({ onDone }: Props) {
  const editor = useEditor();
  const preparing = useEditorState((state) => state.view.stage === 'prepare');
  return (
    <>
      <Tool
        icon="startHere"
        title="Start here"
        onPress={() => editor.setEdgeToPlayhead('start')}
        testID="start-here"
      />
      <Tool
        icon="endHere"
        title="End here"
        onPress={() => editor.setEdgeToPlayhead('end')}
        testID="end-here"
      />
      {preparing && (
        <Tool icon="cutOut" title="Cut out" onPress={() => editor.beginCutOut()} testID="cut-out" />
      )}
      <FineTuneButton />
      {!preparing && (
        <Tool
          icon="check"
          title="Done"
          label="Done adjusting"
          onPress={onDone}
          testID="adjust-done"
        />
      )}
    </>
  );
}

function CutOutTools() {
  const editor = useEditor();
  const palette = usePalette();
  return (
    <>
      <Tool
        icon="hear"
        title="Hear result"
        onPress={() => editor.hearResult()}
        testID="hear-result"
      />
      <FineTuneButton />
      <Touchable
        label="Cancel cutting out"
        onPress={() => editor.cancelCutOut()}
        style={[styles.answer, { backgroundColor: palette.fill }]}
        testID="cut-out-cancel"
      >
        <Icon name="close" />
      </Touchable>
      <Touchable
        label="Cut this part out"
        onPress={() => editor.confirmCutOut()}
        style={[styles.answer, { backgroundColor: palette.accentFill }]}
        testID="cut-out-confirm"
      >
        <Icon name="check" color={palette.onAccent} />
      </Touchable>
    </>
  );
}

/** The nudges, then the clip's tools or those of the part that is being cut out. */
export function ToolRow(props: Props) {
  const cuttingOut = useEditorState(isCuttingOut);
  return (
    <Tools>
      <NudgeButton way="back" />
      <NudgeButton way="forward" />
      {cuttingOut ? <CutOutTools /> : <ClipTools {...props} />}
    </Tools>
  );
}

const styles = StyleSheet.create({
  answer: { flexGrow: 1, alignItems: 'center', marginLeft: 5, borderRadius: RADIUS.pill },
});
