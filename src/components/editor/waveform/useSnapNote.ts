import { useEffect, useState } from 'react';

import { createRefresher, framedCut, framedRules } from '@/actions/editor';
import { formatSigned } from '@/audio/numberText';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { edgeRange } from '@/trim/bounds';
import { snapFrame } from '@/trim/snap';
import type { Edge } from '@/trim/types';

/** A grip can pass minutes of audio in a moment, and each look at it means a decode. */
const REST_MS = 180;

/** What snapping does to a dragged edge. It is worked out ahead whenever the finger rests. */
export function useSnapNote(edge: Edge): string {
  const { store } = useEditor();
  const { sampleRate, frameCount } = store.getState().source;
  const askedFrame = useEditorState((state) => Math.round(framedCut(state)[edge].askedFrame));
  const held = useEditorState((state) => state.view.gesture === edge);
  const snaps = useEditorState((state) => {
    const { snapToZero, lengthLocked } = framedRules(state);
    return snapToZero && !(lengthLocked && edge === 'end');
  });
  const applies = snaps && askedFrame > 0 && askedFrame < frameCount;
  const [found, setFound] = useState<{ askedFrame: number; frame: number | null } | null>(null);

  useEffect(() => {
    if (!applies) return;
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
    const timer = setTimeout(finder.request, held ? REST_MS : 0);
    return () => {
      clearTimeout(timer);
      finder.stop();
    };
  }, [applies, askedFrame, edge, held, store]);

  if (!applies) return '';
  if (found?.askedFrame !== askedFrame) return 'Snaps as you let go';
  if (found.frame === null) return 'Nothing to snap to';
  const movedMs = ((found.frame - askedFrame) * 1000) / sampleRate;
  const where = movedMs === 0 ? 'in place' : `${formatSigned(movedMs, 2)} ms`;
  return `${held ? 'Snaps' : 'Snapped'} ${where}`;
}
