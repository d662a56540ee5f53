import { View } from 'react-native';

import { formatSigned } from '@/audio/numberText';
import type { Levels } from '@/audio/repair';
import { toDb } from '@/audio/samples';
import type { Checks } from '@/audio/types';
import { checkValues, CLIPPED_SOURCE_NOTE } from '@/components/review/checkRows';
import { Notice } from '@/components/shared/Notice';

import { Findings } from './Findings';
import { LevelSlider } from './sliders';

function gainNote({ gain, gainCapped }: Levels, checks: Checks): string {
  if (checks.peakDbfs === -Infinity)
    return 'The clip is digital silence, so its level is left alone.';
  const amount = `${gainCapped ? 'is capped at ' : ''}${formatSigned(toDb(gain), 1)} dB`;
  const wayOn = gainCapped ? ' For more, export as WAV 24-bit and normalize that file.' : '';
  return `Gain ${amount}. The peak is now ${checkValues(checks).peak}.${wayOn}`;
}

export function NormalizeDetails() {
  return (
    <View>
      <LevelSlider setting="normalizeTargetDb" />
      <Findings waitingTestID="normalize-note">
        {({ levels }, { checks, sourceClips }) => (
          <>
            <Notice
              tone={levels.gainCapped ? 'warning' : 'info'}
              message={gainNote(levels, checks)}
              testID="normalize-note"
            />
            {sourceClips && <Notice tone="info" message={CLIPPED_SOURCE_NOTE} />}
          </>
        )}
      </Findings>
    </View>
  );
}
