import { StyleSheet, View } from 'react-native';

import { exportFileName } from '@/actions/export';
import { canChooseFolder } from '@/actions/save';
import { formatBytes } from '@/components/shared/format';
import { Group } from '@/components/shared/Group';
import { Text } from '@/components/shared/Text';
import { VerdictIcon } from '@/components/shared/VerdictIcon';
import type { ExportRecord, ProjectRecord } from '@/storage/schema';

import { MadeFrom } from './MadeFrom';
import { SaveActions } from './SaveActions';
import { VerificationCard } from './VerificationCard';
import { fileLengthText, formatText } from './wording';

interface Props {
  record: ProjectRecord;
  exported: ExportRecord;
  /** What had to be changed for it, and why. */
  notes: string[];
}

export function ExportResult({ record, exported, notes }: Props) {
  const { status, savedName } = exported;
  const name = exportFileName(record, exported);
  const length = fileLengthText(
    exported.actualDurationMs,
    exported.madeFrom.cut,
    record.source.sampleRate,
  );
  return (
    <>
      <Group>
        <View style={styles.card}>
          <View style={styles.summary}>
            <VerdictIcon passed={status !== 'failed'} size={28} />
            <View style={styles.words}>
              <Text variant="title" role="status">
                Export{' '}
                <Text variant="title" testID="export-status">
                  {status}
                </Text>
              </Text>
              {status === 'failed' ? (
                <Text variant="caption" testID="export-failure">
                  {formatText(exported)}: {exported.failureReason}
                </Text>
              ) : (
                <Text variant="caption" color="secondaryText" testID="export-summary">
                  {savedName && savedName !== name ? `${name} (saved as ${savedName})` : name}
                  {'\n'}
                  {length} · {formatBytes(exported.sizeBytes)} · {formatText(exported)}
                </Text>
              )}
            </View>
          </View>
          {status === 'verified' && (
            <Text variant="caption" style={styles.notes} testID="export-whereabouts">
              The file is kept in this app. To use it, {canChooseFolder && 'choose a folder or '}
              share it.
            </Text>
          )}
          <SaveActions exported={exported} />
          {notes.length > 0 && (
            <Text
              variant="caption"
              color="secondaryText"
              style={styles.notes}
              testID="export-notes"
            >
              {notes.join(' ')}
            </Text>
          )}
        </View>
      </Group>
      <VerificationCard exported={exported} />
      <MadeFrom exported={exported} source={record.source} />
    </>
  );
}

const styles = StyleSheet.create({
  card: { padding: 12, gap: 8 },
  summary: { flexDirection: 'row', alignItems: 'center', gap: 12, padding: 4, paddingTop: 0 },
  words: { flex: 1, gap: 2 },
  notes: { paddingHorizontal: 4 },
});
