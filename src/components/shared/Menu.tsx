import {
  Platform,
  Pressable,
  ScrollView,
  StyleSheet,
  useWindowDimensions,
  View,
} from 'react-native';
import { useSafeAreaFrame, useSafeAreaInsets } from 'react-native-safe-area-context';

import { RADIUS, SHADOW, TOUCH_PT, usePalette, useThemedSheet, type Palette } from '@/theme';
import { clamp } from '@/trim/bounds';

import { useWatchedPress } from './doubleTap';
import { Icon, type IconName } from './Icon';
import { Overlay } from './Overlay';
import { Text } from './Text';
import { Touchable } from './Touchable';
import { useClosingAction } from './useClosingAction';

interface MenuItem {
  title: string;
  icon?: IconName;
  /** For one of several choices: whether it is the one in force. */
  checked?: boolean;
  /** Called after the menu's `onClose`. */
  onPress: () => void;
  danger?: boolean;
  testID?: string;
}

/** A point on the screen that opens the menu, as a touch's `pageX` and `pageY` give it. */
export interface MenuAnchor {
  x: number;
  y: number;
}

interface Props {
  visible: boolean;
  onClose: () => void;
  /** The top left corner by default. */
  anchor?: MenuAnchor;
  items: MenuItem[];
}

const WIDTH_PT = 248;
const MARGIN_PT = 12;

/** Beside the anchor, on the side that has more room, and never outside the safe area. */
function usePlacement(anchor: MenuAnchor | undefined) {
  const { width, height } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const frame = useSafeAreaFrame();
  // Inside an iOS sheet points count from the sheet's top, and the menu covers the whole window.
  const sheetTopPt = Platform.OS === 'ios' ? height - frame.height : 0;
  const x = anchor?.x ?? 0;
  const y = sheetTopPt + (anchor?.y ?? insets.top + 48);
  const maxLeftPt = width - insets.right - WIDTH_PT - MARGIN_PT;
  const left = clamp(x - TOUCH_PT / 2, insets.left + MARGIN_PT, maxLeftPt);
  return y < height * 0.55
    ? { left, top: y + MARGIN_PT, maxHeight: height - y - insets.bottom - 2 * MARGIN_PT }
    : { left, bottom: height - y + MARGIN_PT, maxHeight: y - insets.top - 2 * MARGIN_PT };
}

export function Menu({ visible, onClose, anchor, items }: Props) {
  const palette = usePalette();
  const styles = useThemedSheet(makeStyles);
  const placement = usePlacement(anchor);
  const { leaving, closeThen, onDismiss } = useClosingAction(onClose);
  const close = useWatchedPress('Close menu', onClose);

  return (
    <Overlay
      visible={visible && !leaving}
      aria-label="Actions"
      onRequestClose={onClose}
      onDismiss={onDismiss}
    >
      <View style={[styles.menu, placement]} onAccessibilityEscape={onClose}>
        <ScrollView role="menu" alwaysBounceVertical={false}>
          {items.map((item) => (
            <Touchable
              key={item.title}
              role="menuitem"
              label={item.checked ? `${item.title}, chosen` : item.title}
              testID={item.testID}
              onPress={() => closeThen(item.onPress)}
              style={styles.item}
            >
              <View style={item.checked === false && styles.unchecked}>
                <Icon
                  name={item.icon ?? 'check'}
                  size={20}
                  color={item.danger ? palette.dangerText : undefined}
                />
              </View>
              <Text color={item.danger ? 'dangerText' : 'text'} style={styles.title}>
                {item.title}
              </Text>
            </Touchable>
          ))}
        </ScrollView>
      </View>
      <Pressable role="button" aria-label="Close menu" onPress={close} style={styles.outside} />
    </Overlay>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    outside: { flex: 1, cursor: 'auto' },
    menu: {
      position: 'absolute',
      zIndex: 1,
      width: WIDTH_PT,
      paddingVertical: 6,
      borderWidth: StyleSheet.hairlineWidth,
      borderColor: palette.fill,
      borderRadius: RADIUS.dialog,
      backgroundColor: palette.raised,
      boxShadow: SHADOW.floating,
    },
    item: {
      flexDirection: 'row',
      alignItems: 'center',
      gap: 14,
      paddingHorizontal: 18,
      paddingVertical: 8,
      borderRadius: RADIUS.pill,
      outlineOffset: -3,
    },
    title: { flex: 1 },
    unchecked: { opacity: 0 },
  });
