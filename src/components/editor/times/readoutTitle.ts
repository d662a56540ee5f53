import {
  activeEdit,
  framedCut,
  isCuttingOut,
  keptSplice,
  planInEffect,
  type EditorState,
} from '@/actions/editor';
import { mayShorten } from '@/audio/edit';
import { spanFrames } from '@/trim/bounds';
import { READOUT_LABELS, type Readout } from '@/trim/readouts';
import { formatMs, framesToMs } from '@/trim/timeText';

const PART_LABELS: Record<Readout, string> = { start: 'Cut from', length: 'Length', end: 'Cut to' };

/** "450 ms", "14.1 s", "12:05": short enough to stand beside the word Length. */
function roughTime(ms: number): string {
  if (ms < 1000) return `${ms} ms`;
  return ms < 60_000 ? `${(ms / 1000).toFixed(1)} s` : formatMs(ms).slice(0, -4);
}

/** The words over a time. Length also says what is kept, where that is less. */
export function readoutTitle(state: EditorState, readout: Readout): string {
  if (isCuttingOut(state)) return PART_LABELS[readout];
  const label = READOUT_LABELS[readout];
  if (readout !== 'length') return label;
  // Prepare plays no repairs and plans none, but must not hide that they shorten the file.
  const plan = state.view.stage === 'prepare' ? null : planInEffect(state);
  if (!plan && mayShorten(activeEdit(state).repair)) return `${label} before repairs`;
  const { frameCount } = plan?.splice ?? keptSplice(state);
  if (frameCount === spanFrames(framedCut(state))) return label;
  return `${label} · keeps ${roughTime(framesToMs(frameCount, state.source.sampleRate))}`;
}
