import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { digestStore } from '@/actions/export';
import { FORMATS } from '@/audio/export/formats';
import { VERIFICATION_LABELS } from '@/audio/export/verify';
import { Group } from '@/components/shared/Group';
import { Text } from '@/components/shared/Text';
import { VerdictIcon } from '@/components/shared/VerdictIcon';
import { hasFile } from '@/storage/records';
import type { ExportRecord } from '@/storage/schema';

const AAC_NOTE =
  'AAC lifts some peaks, so clipping is judged before encoding. If the decoded peak is over 0 dBFS, a lower Normalize target leaves more room.';

function Digest({ exported: { id, sha256 } }: { exported: ExportRecord }) {
  const waiting = useStore(digestStore, ({ working, failedIds }) => {
    if (failedIds.includes(id)) return 'The file couldn’t be read. The next launch tries again.';
    const percent = working?.exportId === id ? Math.floor(working.fraction * 100) : 0;
    return `Being worked out: ${percent}%. The file can be saved meanwhile.`;
  });
  return (
    <Text
      variant="caption"
      color="secondaryText"
      selectable
      testID={sha256 ? 'export-digest' : 'export-digest-pending'}
    >
      {sha256 ?? waiting}
    </Text>
  );
}

/** What was expected of the written file, what was measured in it, and its digest. */
export function VerificationCard({ exported }: { exported: ExportRecord }) {
  if (exported.verification.length === 0) return null;
  return (
    <Group title="Verification" footer={FORMATS[exported.format].encoded ? AAC_NOTE : undefined}>
      {exported.verification.map(({ id, passed, expected, measured }) => (
        <View key={id} style={styles.item} testID={`verification-${id}`}>
          <VerdictIcon passed={passed} />
          <View style={styles.column}>
            <Text variant="subtitle">{VERIFICATION_LABELS[id]}</Text>
            {expected !== measured && (
              <Text variant="caption" color="secondaryText">
                Expected: {expected}
              </Text>
            )}
          </View>
          <Text variant="subtitle" color={passed ? 'text' : 'dangerText'} style={styles.measured}>
            {measured}
          </Text>
        </View>
      ))}
      {hasFile(exported) && (
        <View style={styles.item}>
          <View style={styles.column}>
            <Text variant="subtitle">SHA-256</Text>
            <Digest exported={exported} />
          </View>
        </View>
      )}
    </Group>
  );
}

const styles = StyleSheet.create({
  item: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingHorizontal: 16,
    paddingVertical: 8,
  },
  column: { flex: 1 },
  measured: { maxWidth: '42%', textAlign: 'right' },
});
