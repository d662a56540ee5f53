import { useState } from 'react';
import { StyleSheet } from 'react-native';

import {
  activeEdit,
  clipsOf,
  LOOKING_FOR_PAUSES_MESSAGE,
  NO_PAUSES_MESSAGE,
} from '@/actions/editor';
import { MAX_CLIPS } from '@/audio/edit';
import { spansBetweenPauses } from '@/audio/pauses';
import { Button, ButtonRow } from '@/components/shared/Button';
import { Dialog } from '@/components/shared/Dialog';
import { formatRoughDuration } from '@/components/shared/format';
import { LabelledSlider } from '@/components/shared/LabelledSlider';
import { Text } from '@/components/shared/Text';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { overlapping } from '@/trim/spans';
import { spliceOf } from '@/trim/splice';
import { framesToMs } from '@/trim/timeText';
import type { FrameSpan } from '@/trim/types';

import { SplitPreview } from './SplitPreview';

/** Close together for word lists, and far apart for rehearsals. */
const SHORTEST_PAUSES_MS = [
  400, 500, 600, 800, 1000, 1200, 1500, 2000, 2500, 3000, 4000, 5000, 7000, 10_000,
];
const FIRST_CHOICE = SHORTEST_PAUSES_MS.indexOf(2000);

export function SplitAtPauses({ visible, onClose }: { visible: boolean; onClose: () => void }) {
  return (
    <Dialog visible={visible} title="Split at pauses" onClose={onClose}>
      {visible && <SplitForm onClose={onClose} />}
    </Dialog>
  );
}

function describeClips(
  spans: readonly FrameSpan[],
  removed: readonly FrameSpan[],
  sampleRate: number,
) {
  const lengthsMs = spans.map((span) =>
    framesToMs(spliceOf(span, overlapping(removed, span)).frameCount, sampleRate),
  );
  const [shortest, longest] = [Math.min(...lengthsMs), Math.max(...lengthsMs)].map(
    formatRoughDuration,
  );
  return `${spans.length} clips, ${shortest === longest ? 'each' : `${shortest} to`} ${longest} long.`;
}

function SplitForm({ onClose }: { onClose: () => void }) {
  const editor = useEditor();
  const [choice, setChoice] = useState(FIRST_CHOICE);
  const { cut, removed } = useEditorState(activeEdit);
  const sampleRate = useEditorState((state) => state.source.sampleRate);
  const pauses = useEditorState((state) => state.analysis.pauses);
  const allFound = useEditorState((state) => state.analysis.allPausesFound);
  const mostClips = useEditorState((state) => MAX_CLIPS - clipsOf(state).length + 1);

  const spansAt = (shortestMs: number) =>
    spansBetweenPauses(pauses, { cut, removed }, shortestMs, sampleRate);
  const spans = spansAt(SHORTEST_PAUSES_MS[choice]);

  function findObstacle() {
    if (!allFound) return LOOKING_FOR_PAUSES_MESSAGE;
    if (spans.length > mostClips)
      return `${spans.length} clips, and there is room for ${mostClips}. Choose a longer pause.`;
    if (spans.length > 1) return null;
    return spansAt(SHORTEST_PAUSES_MS[0]).length > 1
      ? 'No pause is this long. Choose a shorter one.'
      : NO_PAUSES_MESSAGE;
  }
  const obstacle = findObstacle();

  function split() {
    editor.splitInto(spans);
    onClose();
  }

  return (
    <>
      <SplitPreview cut={cut} spans={spans} />
      <Text variant="subtitle" aria-live="polite" style={styles.summary} testID="split-summary">
        {obstacle ?? describeClips(spans, removed, sampleRate)}
      </Text>
      <LabelledSlider
        label="Shortest pause"
        valueText={formatRoughDuration(SHORTEST_PAUSES_MS[choice])}
        value={choice}
        min={0}
        max={SHORTEST_PAUSES_MS.length - 1}
        step={1}
        onChange={setChoice}
        testID="split-slider"
      />
      <ButtonRow>
        <Button title="Cancel" onPress={onClose} />
        <Button
          title="Split"
          kind="primary"
          disabled={obstacle !== null}
          onPress={split}
          testID="split-confirm"
        />
      </ButtonRow>
    </>
  );
}

// Room for two lines, so that the slider stays under the finger as the words change.
const styles = StyleSheet.create({
  summary: { minHeight: 40, lineHeight: 20, textAlign: 'center' },
});
