import { StyleSheet, View } from 'react-native';

import type { CheckName } from '@/audio/checks';
import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { VerdictIcon } from '@/components/shared/VerdictIcon';
import { TOUCH_PT, useTextScale } from '@/theme';

import { useChecks } from './useChecks';

interface Props {
  onPress: (check: CheckName) => void;
  /** Each check's test ID is this, a dash and its name. */
  testID: string;
}

/** The checks at a glance. */
export function CheckStrip({ onPress, testID }: Props) {
  const { listed, error, values, failed, waitingText } = useChecks();
  const checkPt = TOUCH_PT * Math.max(1, useTextScale());
  // A message takes the checks' own width, so that nothing beside it moves.
  const strip = [styles.strip, { flexBasis: listed.length * checkPt }];
  const message = error ?? waitingText;
  if (message !== null) {
    return (
      <View style={strip} role="status" testID="checks-waiting">
        <Text
          variant="caption"
          color={error === null ? 'secondaryText' : 'dangerText'}
          style={styles.message}
        >
          {message}
        </Text>
      </View>
    );
  }
  return (
    <View style={strip}>
      {listed.map(({ id, title, shortTitle }) => (
        <Touchable
          key={id}
          label={
            failed && values ? `${title} ${failed[id] ? 'fails' : 'passes'}: ${values[id]}` : title
          }
          onPress={() => onPress(id)}
          style={[styles.check, { flexBasis: checkPt }]}
          testID={`${testID}-${id}`}
        >
          <VerdictIcon passed={failed && !failed[id]} size={16} />
          <Text variant="finePrint" color={failed?.[id] ? 'dangerText' : 'secondaryText'}>
            {shortTitle}
          </Text>
        </Touchable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  strip: {
    minHeight: TOUCH_PT,
    flexGrow: 4,
    flexShrink: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    rowGap: 8,
    alignItems: 'center',
    justifyContent: 'center',
  },
  message: { flexShrink: 1, textAlign: 'center' },
  check: { flexGrow: 1, alignItems: 'center', justifyContent: 'center', gap: 2 },
});
