import { memo, type Ref } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/shared/Icon';
import type { MenuAnchor } from '@/components/shared/Menu';
import { useMenuOnHold } from '@/components/shared/menuOpening';
import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { useEditor } from '@/hooks/useEditor';
import { RADIUS, usePalette, useThemedSheet, type Palette } from '@/theme';

import { deleteClip } from './clipMenu';

export const CHIP_GAP_PT = 6;

interface Props {
  id: string;
  name: string;
  active: boolean;
  /** It is still the whole file, so it says so and has a ✕. */
  leftover: boolean;
  onMenu: (anchor: MenuAnchor) => void;
  ref?: Ref<View>;
}

/** A tap switches to the clip, and a hold also opens its menu. */
export const ClipChip = memo(function ClipChip({ id, name, active, leftover, onMenu, ref }: Props) {
  const editor = useEditor();
  const palette = usePalette();
  const styles = useThemedSheet(makeStyles);
  const holdProps = useMenuOnHold((anchor) => {
    if (!active) editor.selectClip(id);
    onMenu(anchor);
  });
  const ink = active ? 'onTrim' : 'text';
  const chip = [styles.chip, active && styles.active];
  return (
    <>
      {leftover && (
        <Touchable
          label={`Delete ${name}, which is still the whole file`}
          onPress={() => deleteClip(editor, id)}
          style={styles.joined}
          testID="leftover-delete"
        >
          <View style={[chip, styles.tag]}>
            <Text variant="caption" color={ink}>
              Whole file
            </Text>
            <Icon name="close" size={14} color={palette[ink]} />
          </View>
        </Touchable>
      )}
      <Touchable
        ref={ref}
        role="radio"
        aria-checked={active}
        label={name}
        onPress={() => editor.selectClip(id)}
        {...holdProps}
        testID="clip-chip"
      >
        <View style={[chip, leftover && styles.tagged]}>
          <Text variant="pill" color={ink} numberOfLines={1}>
            {name}
          </Text>
        </View>
      </Touchable>
    </>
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
    tagged: { paddingStart: 8, borderTopStartRadius: 0, borderBottomStartRadius: 0 },
    joined: { marginEnd: 1 - CHIP_GAP_PT },
    tag: {
      flexDirection: 'row',
      gap: 3,
      paddingHorizontal: 7,
      borderTopEndRadius: 0,
      borderBottomEndRadius: 0,
    },
  });
