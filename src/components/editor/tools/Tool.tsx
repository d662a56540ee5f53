import type { ComponentProps, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '../IconButton';
import { useRoom } from '../room';

type Props = Omit<ComponentProps<typeof IconButton>, 'label'> & { title: string; label?: string };

/** A titled button that takes its share of a row. */
export function Tool({ title, label = title, ...props }: Props) {
  return <IconButton {...props} title={title} label={label} style={styles.tool} />;
}

/** A row of tools. Large text wraps it. */
export function Tools({ children }: { children: ReactNode }) {
  const { stacked } = useRoom();
  return <View style={[styles.row, stacked && styles.spaced]}>{children}</View>;
}

const styles = StyleSheet.create({
  row: {
    flexGrow: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    paddingHorizontal: 8,
    paddingVertical: 2,
  },
  spaced: { columnGap: 10, rowGap: 4 },
  tool: { flexGrow: 1, paddingHorizontal: 2 },
});
