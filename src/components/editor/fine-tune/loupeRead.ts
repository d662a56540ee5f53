import { activeEdge, dragsWaveform, framedCut, type EditorState } from '@/actions/editor';
import type { Samples } from '@/audio/types';
import type { EditorRead } from '@/hooks/useEditorRead';
import { edgeFrame } from '@/trim/bounds';
import { snapReachFrames } from '@/trim/snap';
import { LOUPE_PT_PER_FRAME } from '@/trim/touch';
import type { Edge, EdgePlacement } from '@/trim/types';

/** The loupe at rest is this much wider than the snap's window. */
const REST_WIDENING = 1.3;
/** A grip can pass minutes of audio in a moment, and each look at it means a decode. */
const DRAG_REST_MS = 250;

/** One consistent picture: samples, and the edge as it was when they were read. */
export interface LoupePicture extends EdgePlacement {
  edge: Edge;
  edgeFrame: number;
  firstFrame: number;
  samples: Samples;
}

function framing(state: EditorState) {
  const edge = activeEdge(state);
  const cut = framedCut(state);
  return { edge, edgeFrame: edgeFrame(cut, edge), ...cut[edge] };
}

/** Under a finger it closes in, until each sample is a dot of its own. */
export function loupeRead(
  widthPt: number,
  show: (picture: LoupePicture) => void,
): EditorRead<LoupePicture> {
  return {
    show,
    keys: (state) => [...Object.values(framing(state)), state.view.gesture === 'loupe'],
    restMs: (state) => (dragsWaveform(state) && state.view.gesture !== 'view' ? DRAG_REST_MS : 0),
    async read(state, { reader }, job) {
      const framed = framing(state);
      const halfFrames = Math.ceil(
        state.view.gesture === 'loupe'
          ? widthPt / 2 / LOUPE_PT_PER_FRAME
          : snapReachFrames(reader.sampleRate) * REST_WIDENING,
      );
      const firstFrame = Math.round(framed.askedFrame) - halfFrames;
      const samples = await reader.read(firstFrame, firstFrame + 2 * halfFrames + 1, job);
      return { ...framed, firstFrame, samples };
    },
  };
}
