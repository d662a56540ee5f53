import { useId, useLayoutEffect, type PropsWithChildren } from 'react';
import { createStore, useStore } from 'zustand';

import { MessageScreen } from '@/components/shared/Message';

const windowStore = createStore<{ liveId: string | null }>(() => ({ liveId: null }));

const takeOver = (liveId: string) => windowStore.setState({ liveId });

/**
 * Android's Files app opens a second window of a running app, and the router serves only one. So
 * the newest window has the app, and any other offers to take it back.
 */
export function OneWindow({ children }: PropsWithChildren) {
  const id = useId();
  const liveId = useStore(windowStore, (state) => state.liveId);
  useLayoutEffect(() => takeOver(id), [id]);

  if (liveId === null || liveId === id) return children;
  return (
    <MessageScreen
      title="Opened in another window"
      message="The app runs in one window at a time. Your work is kept."
      actionTitle="Continue here"
      onAction={() => takeOver(id)}
    />
  );
}
