import { useEffect, useState } from 'react';

import { createRefresher, framedCut, framedRules, type EditorState } from '@/actions/editor';
import { formatSigned } from '@/audio/numberText';
import { useEditor, useEditorState, useLiveState } from '@/hooks/useEditor';
import { edgeRange } from '@/trim/bounds';
import { snapFrame } from '@/trim/snap';
import type { Edge } from '@/trim/types';

const askedFrameOf = (state: EditorState, edge: Edge) =>
  Math.round(framedCut(state)[edge].askedFrame);

function snaps(state: EditorState, edge: Edge): boolean {
  const { snapToZero, lengthLocked } = framedRules(state);
  const frame = askedFrameOf(state, edge);
  return (
    snapToZero && !(lengthLocked && edge === 'end') && frame > 0 && frame < state.source.frameCount
  );
}

/** What snapping does to a dragged edge. Each look means a decode, so it waits for the finger to rest. */
export function useSnapNote(edge: Edge): string {
  const { store } = useEditor();
  const { sampleRate } = store.getState().source;
  const askedFrame = useLiveState((state) =>
    state.view.moving ? null : askedFrameOf(state, edge),
  );
  const held = useEditorState((state) => state.view.gesture === edge);
  const applies = useLiveState((state) => snaps(state, edge));
  const [found, setFound] = useState<{ askedFrame: number; frame: number | null } | null>(null);

  useEffect(() => {
    if (!applies || askedFrame === null) return;
    const finder = createRefresher(
      async (job) => {
        const state = store.getState();
        const reader = state.analysis.audio?.reader;
        if (!reader) return;
        const { timeline, lengthLocked } = framedRules(state);
        const allowed = edgeRange(framedCut(state), edge, timeline, lengthLocked);
        const read = (startFrame: number, endFrame: number) =>
          reader.read(startFrame, endFrame, job);
        setFound({ askedFrame, frame: await snapFrame(read, timeline, askedFrame, allowed) });
      },
      // The real snap reads the same samples, and reports their failure.
      () => setFound(null),
    );
    finder.request();
    return finder.stop;
  }, [applies, askedFrame, edge, store]);

  if (!applies) return '';
  if (!found || found.askedFrame !== askedFrame) return 'Snaps as you let go';
  if (found.frame === null) return 'Nothing to snap to';
  const movedMs = ((found.frame - found.askedFrame) * 1000) / sampleRate;
  const where = movedMs === 0 ? 'in place' : `${formatSigned(movedMs, 2)} ms`;
  return `${held ? 'Snaps' : 'Snapped'} ${where}`;
}
