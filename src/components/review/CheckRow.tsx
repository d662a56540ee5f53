import type { Ref } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/shared/Icon';
import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { VerdictIcon } from '@/components/shared/VerdictIcon';
import { usePalette, useTextScale } from '@/theme';

import type { Check } from './checkRows';

interface Props {
  check: Check;
  value: string;
  /** Null while the check is being worked out. */
  passed: boolean | null;
  /** Given where the fault has a place in time. */
  onLocate?: () => void;
  onFix: () => void;
  ref: Ref<View>;
}

/** Narrow enough to take two lines, which leaves the reading its room on a small phone. */
const FIX_LINK_PT = 76;
/** With less room than this for the reading, the link goes under it. */
const READING_PT = 150;

/** The reading and the link lie side by side, so that a tap on one cannot land on the other. */
export function CheckRow({
  check: { id, title, rule },
  value,
  passed,
  onLocate,
  onFix,
  ref,
}: Props) {
  const palette = usePalette();
  const textScale = useTextScale();
  const reading = (
    <>
      <VerdictIcon passed={passed} />
      <View style={styles.lines}>
        <View style={styles.firstLine}>
          <Text>{title}</Text>
          <Text variant="caption" color="secondaryText">
            {rule}
          </Text>
        </View>
        <View style={styles.secondLine}>
          <Text
            variant="subtitle"
            color={passed === false ? 'dangerText' : 'secondaryText'}
            style={styles.value}
          >
            {value}
          </Text>
          {onLocate && <Icon name="target" size={15} color={palette.accentText} />}
        </View>
      </View>
    </>
  );

  return (
    <View ref={ref} style={styles.row} testID={`check-${id}`}>
      <View style={[styles.readingRoom, { flexBasis: READING_PT * textScale }]}>
        {onLocate ? (
          <Touchable
            label={`${title} fails: ${value}. Move the playhead there`}
            onPress={onLocate}
            style={styles.reading}
            testID={`locate-${id}`}
          >
            {reading}
          </Touchable>
        ) : (
          <View style={styles.reading}>{reading}</View>
        )}
      </View>
      {passed === false && (
        <Touchable
          label={`Fix in Repair: ${title}`}
          onPress={onFix}
          style={[styles.fix, { width: FIX_LINK_PT * textScale }]}
          testID={`fix-${id}`}
        >
          <Text variant="pill" color="accentText" style={styles.fixText}>
            Fix in Repair
          </Text>
        </Touchable>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap' },
  readingRoom: { flexGrow: 1000, flexShrink: 1 },
  reading: {
    paddingLeft: 16,
    paddingVertical: 9,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
  },
  lines: { flex: 1, gap: 3 },
  firstLine: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: 8 },
  secondLine: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  value: { flexShrink: 1 },
  fix: { flexGrow: 1, paddingHorizontal: 8, justifyContent: 'center' },
  fixText: { textAlign: 'center' },
});
