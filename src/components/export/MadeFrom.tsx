import { formatCount, formatWhole } from '@/audio/numberText';
import type { AudioShape } from '@/audio/types';
import { Group } from '@/components/shared/Group';
import { Row } from '@/components/shared/Row';
import type { ExportRecord } from '@/storage/schema';
import { overlapping } from '@/trim/spans';
import { formatMs, shownTimes } from '@/trim/timeText';

import { appliedRepairs } from './wording';

/** The cut and the repairs that an export was made from. */
export function MadeFrom({ exported, source }: { exported: ExportRecord; source: AudioShape }) {
  const { cut, removed } = exported.madeFrom;
  const { startMs, endMs } = shownTimes(cut, source.sampleRate);
  const frames = `Frames ${formatWhole(cut.startFrame)} to ${formatWhole(cut.endFrame)}`;
  const parts = overlapping(removed, cut);
  return (
    <Group title="Made from">
      <Row
        title={`${formatMs(startMs)} to ${formatMs(endMs)}`}
        subtitle={
          parts.length > 0 ? `${frames}\n${formatCount(parts.length, 'part')} cut out` : frames
        }
      />
      <Row
        title="Repairs"
        subtitle={appliedRepairs(exported, source.channels).join('\n') || 'None'}
        testID="export-repairs"
      />
    </Group>
  );
}
