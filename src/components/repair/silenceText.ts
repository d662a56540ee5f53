import { HIGHEST_SILENCE_THRESHOLD_DB, SILENCE_DBFS } from '@/audio/checks/limits';
import { formatDbfs } from '@/audio/numberText';
import type { RenderPlan } from '@/audio/repair';
import { formatShortDuration } from '@/components/shared/format';
import { framesToMs } from '@/trim/timeText';

export function describeTrim({ edit, trimmed, splice }: RenderPlan, sampleRate: number): string {
  const { headFrames, tailFrames, allSilent } = trimmed;
  if (allSilent) return 'The whole clip is below this level, so it is left whole.';
  if (headFrames + tailFrames === 0) {
    const canRise = edit.repair.silenceThresholdDb < HIGHEST_SILENCE_THRESHOLD_DB;
    return `Neither end is below this level.${canRise ? ' Raise it to trim room noise.' : ''}`;
  }
  const [head, tail, kept] = [headFrames, tailFrames, splice.frameCount].map((frames) =>
    formatShortDuration(framesToMs(frames, sampleRate)),
  );
  return `Trims ${head} from the head and ${tail} from the tail, leaving ${kept}.`;
}

/** Why the Silence check fails although silence has been trimmed. */
export function whySilenceRemains({ edit, levels }: RenderPlan): string {
  const line = `the check's ${formatDbfs(SILENCE_DBFS, 0)}`;
  if (edit.repair.silenceThresholdDb < SILENCE_DBFS)
    return `The threshold is under ${line}, so some silence stays.`;
  const causes = [levels.toMono && 'Mix to mono', levels.gain < 1 && 'Normalize'].filter(Boolean);
  return causes.length > 0
    ? `After ${causes.join(' and ')}, an end falls under ${line} again.`
    : `The sound is so brief or faint that an end stays under ${line}.`;
}
