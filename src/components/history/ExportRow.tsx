import { StyleSheet, View } from 'react-native';

import { isOfClip } from '@/actions/export';
import { restoreAndTell } from '@/components/export/EarlierExport';
import { stageHref } from '@/components/editor/stages';
import { SaveProgress } from '@/components/export/ExportProgress';
import { MadeFrom } from '@/components/export/MadeFrom';
import { DeliveryProblem, SaveActions } from '@/components/export/SaveActions';
import { VerificationCard } from '@/components/export/VerificationCard';
import {
  appliedRepairs,
  fileLengthText,
  formatText,
  listedName,
  shapeText,
} from '@/components/export/wording';
import { EXPORT_STATUS_LOOKS, ExportStatusMark } from '@/components/shared/ExportStatusMark';
import { formatDateTime } from '@/components/shared/format';
import { Group } from '@/components/shared/Group';
import { Icon } from '@/components/shared/Icon';
import { Row } from '@/components/shared/Row';
import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { openFromLibrary } from '@/components/shell/navigation';
import { hasFile } from '@/storage/records';
import type { ExportRecord, ProjectRecord } from '@/storage/schema';
import { usePalette } from '@/theme';
import { formatMs, shownTimes } from '@/trim/timeText';

interface Props {
  record: ProjectRecord;
  exported: ExportRecord;
  expanded: boolean;
  onToggle: () => void;
  onDelete: () => void;
}

const DIGEST_PREFIX_CHARACTERS = 12;
const OUTDATED = 'The clip has changed since';

export function ExportRow({ record, exported, expanded, onToggle, onDelete }: Props) {
  const palette = usePalette();
  const { clips, source } = record;
  const isCurrent = clips.some((clip) => isOfClip(exported, clip, source));
  const facts = [formatText(exported), shapeText(exported)];
  const name = listedName(record, exported);
  // Exports of one clip often share a name and a length, but not a start.
  const length = fileLengthText(
    exported.actualDurationMs || exported.expectedDurationMs,
    exported.madeFrom.cut,
    source.sampleRate,
  );
  const origin = `${length} long, from ${formatMs(shownTimes(exported.madeFrom.cut, source.sampleRate).startMs)}`;
  const date = formatDateTime(exported.createdAt);
  const repairs = appliedRepairs(exported, source.channels);
  const digest = exported.sha256 && `SHA-256 ${exported.sha256.slice(0, DIGEST_PREFIX_CHARACTERS)}`;
  const spoken = [
    name,
    date,
    origin,
    ...facts,
    ...repairs,
    EXPORT_STATUS_LOOKS[exported.status].word,
  ];

  const restore = () => {
    if (restoreAndTell(exported)) openFromLibrary(stageHref(exported.projectId, 'prepare'));
  };

  return (
    <View style={[styles.entry, expanded && styles.expanded]}>
      <Group>
        <Touchable
          label={[...spoken, ...(isCurrent ? [] : [OUTDATED])].join(', ')}
          aria-expanded={expanded}
          onPress={onToggle}
          testID="export-row"
          style={styles.summary}
        >
          <View style={styles.words}>
            <Text variant="title" numberOfLines={expanded ? undefined : 1}>
              {name}
            </Text>
            <Text variant="subtitle" color="secondaryText">
              {facts.join(' · ')}
            </Text>
            <Text variant="subtitle" color="secondaryText">
              {[origin, repairs.join(' · '), date].filter(Boolean).join('\n')}
            </Text>
            <View style={styles.outcome}>
              <ExportStatusMark status={exported.status} />
              <Text variant="caption" color="secondaryText" style={styles.digest}>
                {exported.failureReason ?? digest}
              </Text>
            </View>
            {!isCurrent && (
              <Text variant="caption" color="secondaryText">
                {OUTDATED}
              </Text>
            )}
          </View>
          <Icon
            name={expanded ? 'chevronDown' : 'chevronRight'}
            size={18}
            color={palette.secondaryText}
          />
        </Touchable>
        {expanded && hasFile(exported) && (
          <View style={styles.saving}>
            <SaveActions exported={exported} />
            <SaveProgress />
            <DeliveryProblem record={record} exports={[exported]} />
          </View>
        )}
        {expanded && !isCurrent && <Row title="Restore this clip" onPress={restore} />}
        {expanded && <Row title="Delete export" danger onPress={onDelete} />}
      </Group>
      {expanded && (
        <>
          <MadeFrom exported={exported} source={source} />
          <VerificationCard exported={exported} />
        </>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  entry: { gap: 12, paddingHorizontal: 16, paddingBottom: 10 },
  expanded: { paddingBottom: 32 },
  summary: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    paddingHorizontal: 16,
    paddingVertical: 12,
    outlineOffset: -3,
  },
  saving: { gap: 8, paddingHorizontal: 16, paddingVertical: 12 },
  words: { flex: 1, gap: 3 },
  outcome: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: 8,
    paddingTop: 3,
  },
  digest: { flexShrink: 1 },
});
