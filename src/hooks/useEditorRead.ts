import { useEffect } from 'react';

import { createRefresher, type EditorState, type OpenAudio } from '@/actions/editor';
import { describeError } from '@/audio/errors';
import type { Job } from '@/audio/scheduler';

import { useEditor } from './useEditor';

export interface EditorRead<Result> {
  /** The read is made again when any of these changes. */
  keys(state: EditorState): unknown[];
  /** While this is over 0, reads are at least this far apart. */
  restMs?(state: EditorState): number;
  read(state: EditorState, audio: OpenAudio, job: Job): Promise<Result>;
  show(result: Result): void;
}

/** Reads audio for the screen as the editor changes, with no render between. `task` must be stable. */
export function useEditorRead<Result>(task: EditorRead<Result>) {
  const { store, showRefusal } = useEditor();
  useEffect(() => {
    const refresher = createRefresher(
      async (job) => {
        const state = store.getState();
        if (state.analysis.audio) task.show(await task.read(state, state.analysis.audio, job));
      },
      (error) => showRefusal(describeError(error)),
    );
    let lastKeys: unknown[] = [];
    let timer: ReturnType<typeof setTimeout> | undefined;
    const request = () => {
      clearTimeout(timer);
      timer = undefined;
      refresher.request();
    };
    const refresh = (state: EditorState) => {
      const restMs = task.restMs?.(state) ?? 0;
      const keys = [state.analysis.audio, restMs, ...task.keys(state)];
      if (keys.every((key, at) => Object.is(key, lastKeys[at]))) return;
      lastKeys = keys;
      if (!state.analysis.audio) refresher.stop();
      else if (restMs > 0) timer ??= setTimeout(request, restMs);
      else request();
    };
    refresh(store.getState());
    const unsubscribe = store.subscribe(refresh);
    return () => {
      unsubscribe();
      clearTimeout(timer);
      refresher.stop();
    };
  }, [store, showRefusal, task]);
}
