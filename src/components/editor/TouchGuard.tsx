import { View, type ViewProps } from 'react-native';
import { useStore } from 'zustand';

import { dragsWaveform } from '@/actions/editor';
import { useEditor } from '@/hooks/useEditor';

interface Props extends ViewProps {
  holdsWaveform?: boolean;
}

/** Takes no new touch while a finger is at work elsewhere, so that a stray one moves nothing. */
export function TouchGuard({ holdsWaveform = false, ...props }: Props) {
  // Not `useEditorState`, which may wait a frame.
  const blocked = useStore(
    useEditor().store,
    (state) => state.view.gesture !== null && dragsWaveform(state) !== holdsWaveform,
  );
  // A collapsable view would move all its native children each time that this changes.
  return <View {...props} collapsable={false} pointerEvents={blocked ? 'none' : 'auto'} />;
}
