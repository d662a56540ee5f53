import { memo } from 'react';
import { StyleSheet, View } from 'react-native';

import { type ExportOutcome, shareFileOf } from '@/actions/export';
import { canChooseFolder } from '@/actions/save';
import { formatCount } from '@/audio/numberText';
import { IconButton } from '@/components/editor/IconButton';
import { Button } from '@/components/shared/Button';
import { ExportStatusMark } from '@/components/shared/ExportStatusMark';
import { Group } from '@/components/shared/Group';
import { Row } from '@/components/shared/Row';
import { Text } from '@/components/shared/Text';
import { VerdictIcon } from '@/components/shared/VerdictIcon';
import { hasFile } from '@/storage/records';
import type { ExportRecord, ProjectRecord } from '@/storage/schema';

import { chooseFolder } from './SaveActions';
import { listedName, outcomeText } from './wording';

interface RowProps {
  title: string;
  subtitle?: string;
  exported: ExportRecord;
}

/** Each digest that arrives changes the record, and must not draw all the rows again. */
const ClipRow = memo(function ClipRow({ exported, ...texts }: RowProps) {
  return (
    <Row {...texts} testID="export-all-row">
      <ExportStatusMark status={exported.status} />
      {hasFile(exported) && (
        <IconButton
          icon="share"
          iconPt={20}
          tinted
          label={`Share ${texts.title}`}
          onPress={() => void shareFileOf(exported)}
          style={styles.share}
        />
      )}
    </Row>
  );
});

/** How "Export all" went for each clip, with the failures first. */
export function BatchResult({
  record,
  outcome,
}: {
  record: ProjectRecord;
  outcome: ExportOutcome;
}) {
  const notesById = new Map(outcome.exports.map(({ id, notes }) => [id, notes.join(' ')]));
  const exports = record.exports.filter(({ id }) => notesById.has(id));
  const files = exports.filter(hasFile);
  const unsaved = files.filter(({ status }) => status !== 'saved');
  return (
    <Group>
      <View style={styles.head}>
        <View style={styles.summary}>
          <VerdictIcon passed={files.length === outcome.clipCount} size={28} />
          <Text variant="title" role="status" style={styles.title} testID="export-all-status">
            {outcomeText(exports, outcome.clipCount)}
          </Text>
        </View>
        {canChooseFolder && unsaved.length > 0 && (
          <Button
            kind="primary"
            icon="folder"
            title={`Choose folder for ${formatCount(unsaved.length, 'file')}`}
            onPress={() => chooseFolder(unsaved)}
            testID="export-all-choose-folder"
          />
        )}
      </View>
      {[...exports.filter((exported) => !hasFile(exported)), ...files].map((exported) => (
        <ClipRow
          key={exported.id}
          title={listedName(record, exported)}
          subtitle={exported.failureReason ?? notesById.get(exported.id)}
          exported={exported}
        />
      ))}
    </Group>
  );
}

const styles = StyleSheet.create({
  head: { padding: 12, gap: 12 },
  summary: { flexDirection: 'row', alignItems: 'center', gap: 12, paddingHorizontal: 4 },
  title: { flex: 1 },
  share: { marginHorizontal: -10 },
});
