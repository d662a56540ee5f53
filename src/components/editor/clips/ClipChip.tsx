import { memo, type Ref } from 'react';
import { StyleSheet, View } from 'react-native';

import type { MenuAnchor } from '@/components/shared/Menu';
import { useMenuOnHold } from '@/components/shared/menuOpening';
import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { useEditor } from '@/hooks/useEditor';
import { RADIUS, useThemedSheet, type Palette } from '@/theme';

interface Props {
  id: string;
  name: string;
  active: boolean;
  onMenu: (anchor: MenuAnchor) => void;
  ref?: Ref<View>;
}

/** A tap switches to the clip, and a hold also opens its menu. */
export const ClipChip = memo(function ClipChip({ id, name, active, onMenu, ref }: Props) {
  const editor = useEditor();
  const styles = useThemedSheet(makeStyles);
  const holdProps = useMenuOnHold((anchor) => {
    if (!active) editor.selectClip(id);
    onMenu(anchor);
  });
  return (
    <Touchable
      ref={ref}
      role="radio"
      aria-checked={active}
      label={name}
      onPress={() => editor.selectClip(id)}
      {...holdProps}
      testID="clip-chip"
    >
      <View style={[styles.chip, active && styles.active]}>
        <Text variant="pill" color={active ? 'onTrim' : 'text'} numberOfLines={1}>
          {name}
        </Text>
      </View>
    </Touchable>
  );
});

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    chip: {
      maxWidth: 160,
      alignItems: 'center',
      paddingHorizontal: 12,
      paddingVertical: 7,
      borderRadius: RADIUS.pill,
      backgroundColor: palette.pill,
    },
    active: { backgroundColor: palette.trim },
  });
