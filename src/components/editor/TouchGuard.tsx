import { View, type ViewProps } from 'react-native';
import { useStore } from 'zustand';

import { isBusyElsewhere } from '@/actions/editor';
import { useEditor } from '@/hooks/useEditor';

export interface TouchGuardProps extends ViewProps {
  holdsWaveform?: boolean;
}

/** Takes no new touch while a finger is at work elsewhere, so that a stray one moves nothing. */
export function TouchGuard({ holdsWaveform = false, ...props }: TouchGuardProps) {
  // Not `useEditorState`, which may wait a frame.
  const blocked = useStore(useEditor().store, (state) => isBusyElsewhere(state, holdsWaveform));
  // A collapsable view would move all its native children each time that this changes.
  return <View {...props} collapsable={false} pointerEvents={blocked ? 'none' : 'auto'} />;
}
