import { framedCut, type EditorState } from '@/actions/editor';
import { formatCount, formatSigned } from '@/audio/numberText';
import { edgeFrame, spanFrames } from '@/trim/bounds';
import type { Readout } from '@/trim/readouts';

/** How an edge came to be where it is, or the length to the frame. */
export function readoutStatus(state: EditorState, readout: Readout): string {
  const cut = framedCut(state);
  if (readout === 'length') return formatCount(spanFrames(cut), 'frame');
  if (state.view.gesture === readout || state.view.gesture === 'slide') return 'Moving';
  const { askedFrame, snap } = cut[readout];
  if (snap === 'pending') return 'Snapping…';
  if (snap === 'noCrossing') return 'No crossing near';
  if (snap === 'onOffset') return 'No crossing: DC offset';
  if (snap === 'exact') return 'Exact';
  const movedFrames = edgeFrame(cut, readout) - Math.round(askedFrame);
  if (movedFrames === 0) return 'Snapped in place';
  return `Snapped ${formatSigned((movedFrames * 1000) / state.source.sampleRate, 2)} ms`;
}
