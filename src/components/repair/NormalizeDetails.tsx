import { View } from 'react-native';

import { currentPlan, currentReport } from '@/actions/editor';
import { toDb } from '@/audio/decibels';
import { formatDbfs, formatSigned } from '@/audio/numberText';
import { CLIPPED_SOURCE_NOTE } from '@/components/review/checkRows';
import { Notice } from '@/components/shared/Notice';
import { useEditorState } from '@/hooks/useEditor';

import { LevelSlider } from './LevelSlider';

function gainNote(plan: { gain: number; gainCapped: boolean }, peakDbfs: number): string {
  if (peakDbfs === -Infinity) return 'The cut is digital silence, so its level is left alone.';
  const gain = `${plan.gainCapped ? 'is capped at ' : ''}${formatSigned(toDb(plan.gain), 1)} dB`;
  return `Gain ${gain}. The peak is now ${formatDbfs(peakDbfs)}.`;
}

export function NormalizeDetails() {
  const plan = useEditorState((state) => currentPlan(state)?.levels);
  const report = useEditorState((state) => currentReport(state));
  return (
    <View>
      <LevelSlider setting="normalizeTargetDb" />
      {plan && report && (
        <Notice
          tone={plan.gainCapped ? 'warning' : 'info'}
          message={gainNote(plan, report.checks.peakDbfs)}
          testID="normalize-note"
        />
      )}
      {report?.sourceClips && report.checks.clippedSamples === 0 && (
        <Notice tone="info" message={CLIPPED_SOURCE_NOTE} />
      )}
    </View>
  );
}
