import { StyleSheet, View } from 'react-native';

import type { ExportRecord } from '@/storage/schema';
import { usePalette } from '@/theme';

import { Icon } from './Icon';
import { Text } from './Text';

export const EXPORT_STATUS_LOOKS = {
  rendering: { word: 'Rendering', icon: 'history', color: 'secondaryText' },
  verifying: { word: 'Verifying', icon: 'history', color: 'secondaryText' },
  verified: { word: 'Verified', icon: 'pass', color: 'successText' },
  saved: { word: 'Saved', icon: 'folder', color: 'successText' },
  failed: { word: 'Failed', icon: 'fail', color: 'dangerText' },
} as const;

/** An export's status, small enough for a row of a list. */
export function ExportStatusMark({ status }: { status: ExportRecord['status'] }) {
  const palette = usePalette();
  const { word, icon, color } = EXPORT_STATUS_LOOKS[status];
  return (
    <View style={styles.mark}>
      <Icon name={icon} size={14} color={palette[color]} />
      <Text variant="pill" color={color}>
        {word}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({ mark: { flexDirection: 'row', alignItems: 'center', gap: 4 } });
