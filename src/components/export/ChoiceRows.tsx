import { StyleSheet, View } from 'react-native';

import { Group } from '@/components/shared/Group';
import { Icon } from '@/components/shared/Icon';
import { keyProps } from '@/components/shared/keys';
import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { usePalette } from '@/theme';

interface ChoiceRow<T> {
  value: T;
  title: string;
  reason?: string;
  /** Shown at the row's end. */
  detail?: string;
  unavailable?: boolean;
  testID: string;
}

interface Props<T> {
  /** The group's name, for screen readers. */
  label: string;
  title?: string;
  footer?: string;
  rows: readonly ChoiceRow<T>[];
  value: T;
  onChange: (value: T) => void;
}

/** One of several, as a grouped list with a tick. A row that cannot be chosen stays readable, to say why. */
export function ChoiceRows<T extends string>({ label, rows, value, onChange, ...group }: Props<T>) {
  const palette = usePalette();
  return (
    <View role="radiogroup" aria-label={label}>
      <Group {...group}>
        {rows.map(({ title, reason, detail, unavailable, testID, ...row }) => {
          const choose = () => onChange(row.value);
          const spoken = [title, reason, detail].filter(Boolean).join(', ');
          const radio = {
            role: 'radio',
            'aria-checked': row.value === value,
            testID,
            style: styles.row,
          } as const;
          const content = (
            <>
              <View style={styles.words}>
                <View style={styles.firstLine}>
                  <Text color={unavailable ? 'secondaryText' : 'text'} style={styles.title}>
                    {title}
                  </Text>
                  {detail && (
                    <Text variant="subtitle" color="secondaryText">
                      {detail}
                    </Text>
                  )}
                </View>
                {reason && (
                  <Text variant="caption" color="secondaryText">
                    {reason}
                  </Text>
                )}
              </View>
              <View style={styles.tick}>
                {row.value === value && (
                  <Icon name="check" size={TICK_PT} color={palette.accentText} />
                )}
              </View>
            </>
          );
          return unavailable ? (
            <View key={row.value} {...radio} accessible aria-disabled aria-label={spoken}>
              {content}
            </View>
          ) : (
            <Touchable
              key={row.value}
              {...radio}
              label={spoken}
              onPress={choose}
              {...keyProps({ ' ': choose })}
            >
              {content}
            </Touchable>
          );
        })}
      </Group>
    </View>
  );
}

const TICK_PT = 18;

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    paddingLeft: 16,
    paddingRight: 12,
    paddingVertical: 6,
    outlineOffset: -3,
  },
  words: { flex: 1 },
  // With large text the detail drops under the title rather than squeezing it.
  firstLine: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: 8 },
  title: { flexGrow: 1, flexShrink: 1 },
  tick: { width: TICK_PT, alignSelf: 'flex-start', paddingTop: 1 },
});
