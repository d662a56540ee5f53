import { StyleSheet } from 'react-native';

import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  title: string;
  onPress: () => void;
  testID?: string;
}

/** A small action inside a row: accent text with a full-size touch target. */
export function TextLink({ title, onPress, testID }: Props) {
  return (
    <Touchable label={title} onPress={onPress} testID={testID} style={styles.link}>
      <Text variant="subtitle" color="accentText" style={styles.title}>
        {title}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  link: { justifyContent: 'center' },
  title: { textAlign: 'center' },
});
