import { AccessibilityInfo } from 'react-native';

import type { PauseDirection } from '@/audio/pauses';
import { useEditor } from '@/hooks/useEditor';
import { formatFrames } from '@/trim/timeText';

import { IconButton } from '../IconButton';

export function PauseButton({ direction }: { direction: PauseDirection }) {
  const { jumpToPause, store } = useEditor();

  function announce() {
    const { view, transport, source } = store.getState();
    AccessibilityInfo.announceForAccessibility(
      view.refusal?.message ?? formatFrames(transport.playheadFrame, source.sampleRate),
    );
  }

  return (
    <IconButton
      icon={`${direction}Pause`}
      label={direction === 'next' ? 'Next pause' : 'Previous pause'}
      onPress={() => jumpToPause(direction, announce)}
      testID={`pause-${direction}`}
    />
  );
}
