import { Children, Fragment, isValidElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { RADIUS, useThemedSheet, type Palette } from '@/theme';

import { Text } from './Text';

interface Props {
  title?: string;
  footer?: string;
  children: ReactNode;
}

/** An inset card with a hairline between its children. Its parent gives it its margins. */
export function Group({ title, footer, children }: Props) {
  const styles = useThemedSheet(makeStyles);
  return (
    <View style={styles.group}>
      {title ? (
        <Text role="heading" variant="caption" color="secondaryText" style={styles.title}>
          {title}
        </Text>
      ) : null}
      <View style={styles.card}>
        {Children.toArray(children).map((child, index) => (
          <Fragment key={isValidElement(child) ? child.key : index}>
            {index > 0 && <View style={styles.hairline} />}
            {child}
          </Fragment>
        ))}
      </View>
      {footer ? (
        <Text variant="caption" color="secondaryText" style={styles.footer}>
          {footer}
        </Text>
      ) : null}
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    group: { gap: 7 },
    title: { paddingHorizontal: 16, textTransform: 'uppercase' },
    card: { borderRadius: RADIUS.group, overflow: 'hidden', backgroundColor: palette.card },
    hairline: {
      height: StyleSheet.hairlineWidth,
      marginLeft: 16,
      backgroundColor: palette.hairline,
      opacity: 0.7,
    },
    footer: { paddingHorizontal: 16, lineHeight: 18 },
  });
