import { View } from 'react-native';

import {
  activeEdit,
  currentPlan,
  LOOKING_FOR_PAUSES_MESSAGE,
  NO_PAUSES_MESSAGE,
  type EditorState,
} from '@/actions/editor';
import { MAX_JOINS } from '@/audio/edit';
import { formatRoughDuration } from '@/components/shared/format';
import { Notice } from '@/components/shared/Notice';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { PAUSE_LENGTH_RANGE_MS } from '@/storage/schema';
import { spanFrames } from '@/trim/bounds';
import { framesToMs } from '@/trim/timeText';

import { SliderRow } from './sliders';

function savingNote(state: EditorState): string {
  const plan = currentPlan(state);
  if (!plan) return LOOKING_FOR_PAUSES_MESSAGE;
  const taken = plan.takenFromPauses;
  if (taken.length === 0) {
    return state.analysis.allPausesFound && state.analysis.pauses.length === 0
      ? NO_PAUSES_MESSAGE
      : 'The clip has no pause long enough to shorten.';
  }
  const frames = taken.reduce((sum, span) => sum + spanFrames(span), 0);
  const saved = formatRoughDuration(framesToMs(frames, state.source.sampleRate));
  const saving = `${taken.length} ${taken.length === 1 ? 'pause' : 'pauses'}, ${saved} shorter.`;
  return plan.splice.spans.length > MAX_JOINS
    ? `${saving} These are the longest: a clip can have ${MAX_JOINS} joins.`
    : saving;
}

export function PauseDetails() {
  const editor = useEditor();
  const lengthMs = useEditorState((state) => activeEdit(state).repair.pauseLengthMs);
  const note = useEditorState(savingNote);
  return (
    <View>
      <SliderRow
        {...PAUSE_LENGTH_RANGE_MS}
        label="Down to"
        step={100}
        value={lengthMs}
        valueText={formatRoughDuration(lengthMs)}
        onChange={(pauseLengthMs) => editor.setRepair({ pauseLengthMs })}
        testID="pause-length-slider"
      />
      <Notice tone="info" message={note} testID="pauses-note" />
    </View>
  );
}
