import { AccessibilityInfo, StyleSheet } from 'react-native';

import type { PauseDirection } from '@/audio/pauses';
import { Icon } from '@/components/shared/Icon';
import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { useEditor } from '@/hooks/useEditor';
import { formatFrames } from '@/trim/timeText';

import { useRoom } from '../room';

/** The narrowest screen on which the transport's row has room for the titles. */
const TITLED_ROW_PT = 356;
const WORDS = {
  previous: { title: 'Prev pause', label: 'Previous pause' },
  next: { title: 'Next pause', label: 'Next pause' },
};

/** As in a system toolbar, its title keeps its size under large text. */
export function PauseButton({ direction }: { direction: PauseDirection }) {
  const { jumpToPause, store } = useEditor();
  const titled = useRoom().widthPt >= TITLED_ROW_PT;
  const { title, label } = WORDS[direction];

  function announce() {
    const { view, transport, source } = store.getState();
    AccessibilityInfo.announceForAccessibility(
      view.refusal?.message ?? formatFrames(transport.playheadFrame, source.sampleRate),
    );
  }

  return (
    <Touchable
      label={label}
      onPress={() => jumpToPause(direction, announce)}
      style={[styles.button, titled && styles.titled]}
      testID={`pause-${direction}`}
    >
      <Icon name={`${direction}Pause`} size={20} />
      {titled && (
        <Text variant="finePrint" color="secondaryText" allowFontScaling={false} numberOfLines={1}>
          {title}
        </Text>
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: { alignItems: 'center' },
  // Equal widths keep Play in the middle, and the icon stays about level with its neighbours.
  titled: { width: 62, justifyContent: 'flex-end' },
});
