import { View } from 'react-native';

import { currentPlan, type EditorState } from '@/actions/editor';
import { formatShortDuration } from '@/components/shared/format';
import { Notice } from '@/components/shared/Notice';
import { useEditorState } from '@/hooks/useEditor';
import { framesToMs } from '@/trim/timeText';

import { LevelSlider } from './LevelSlider';

function trimNote({ plan, source }: EditorState): string {
  if (!plan) return 'Looking for silence…';
  if (plan.trimmed.allSilent) return 'The whole cut is below this level, so it is left whole.';
  if (plan.trimmed.headFrames + plan.trimmed.tailFrames === 0) {
    return 'Neither end is below this level.';
  }
  const [head, tail, kept] = [
    plan.trimmed.headFrames,
    plan.trimmed.tailFrames,
    plan.splice.frameCount,
  ].map((frames) => formatShortDuration(Math.max(0, framesToMs(frames, source.sampleRate))));
  return `Trims ${head} from the head and ${tail} from the tail, leaving ${kept}.`;
}

export function SilenceDetails() {
  const allSilent = useEditorState((state) => currentPlan(state)?.trimmed.allSilent ?? false);
  const note = useEditorState(trimNote);
  return (
    <View>
      <LevelSlider setting="silenceThresholdDb" />
      <Notice tone={allSilent ? 'warning' : 'info'} message={note} testID="silence-note" />
    </View>
  );
}
