import { canRedo, canUndo } from '@/actions/editor';
import { useEditor, useEditorState, useLiveState } from '@/hooks/useEditor';

import { IconButton } from '../IconButton';

const SKIP_SECONDS = 15;

export function PlayButton() {
  const editor = useEditor();
  const playing = useLiveState((state) => state.transport.playing);
  return (
    <IconButton
      icon={playing ? 'pause' : 'play'}
      iconPt={32}
      label={playing ? 'Pause' : 'Play'}
      onPress={editor.togglePlay}
      testID="play-pause"
    />
  );
}

export function PlayClipButton() {
  const { playSelection } = useEditor();
  return (
    <IconButton
      icon="playSelection"
      label="Play the clip"
      onPress={playSelection}
      testID="play-selection"
    />
  );
}

export function LoopButton() {
  const { toggleLoop } = useEditor();
  const loop = useEditorState((state) => state.transport.loop);
  return (
    <IconButton
      role="switch"
      aria-checked={loop}
      icon="loop"
      label="Loop"
      lit={loop}
      onPress={toggleLoop}
      testID="loop-toggle"
    />
  );
}

export function SkipButton({ direction }: { direction: 'back' | 'forward' }) {
  const { skip } = useEditor();
  return (
    <IconButton
      icon={`${direction}15`}
      iconPt={26}
      label={`Skip ${direction} ${SKIP_SECONDS} seconds`}
      onPress={() => skip(direction === 'back' ? -SKIP_SECONDS : SKIP_SECONDS)}
      testID={`skip-${direction}`}
    />
  );
}

export function HistoryButton({ type }: { type: 'undo' | 'redo' }) {
  const editor = useEditor();
  const possible = useEditorState(type === 'undo' ? canUndo : canRedo);
  return (
    <IconButton
      icon={type}
      label={type === 'undo' ? 'Undo' : 'Redo'}
      tinted={possible}
      disabled={!possible}
      onPress={() => editor[type]()}
      testID={type}
    />
  );
}
