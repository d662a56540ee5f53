import { planInEffect, type EditorState, type OpenAudio } from '@/actions/editor';
import type { Job } from '@/audio/scheduler';
import { outerSpan, renderedBars, type RenderPlan } from '@/audio/repair';
import type { EditorRead } from '@/hooks/useEditorRead';
import { spanFrames } from '@/trim/bounds';
import { isSolid, readableScale } from '@/trim/levelScale';
import type { FrameSpan } from '@/trim/types';
import { framesPerPt, visibleFrames, xToFrame } from '@/trim/viewport';

import { BAR_PITCH_PT, type BarTile } from './Bars';

const SCALE_BARS = 128;
/** A tile starts on a multiple of this, and has this many spare bars each side for a pan. */
const SPARE_BARS = 48;

/** One scale for the whole file, so heights hold still under a pan; the cut's once repairs change them. */
async function readScale(state: EditorState, audio: OpenAudio, plan: RenderPlan | null, job: Job) {
  function barsOver(span: FrameSpan, shownPlan: RenderPlan | null) {
    const framesPerBar = spanFrames(span) / (SCALE_BARS + 1);
    const firstBar = Math.ceil(span.startFrame / framesPerBar);
    return renderedBars(
      audio,
      { firstBar, barCount: SCALE_BARS, framesPerBar, plan: shownPlan },
      job,
    );
  }
  const file = await barsOver({ startFrame: 0, endFrame: state.timeline.frameCount }, null);
  const changesLevel =
    plan && (plan.levels.gain !== 1 || plan.levels.dcOffsets.some((offset) => offset !== 0));
  const { min, max } = changesLevel ? await barsOver(outerSpan(plan.splice), plan) : file;
  return { scale: readableScale(min, max), solid: isSolid(file.min, file.max) };
}

function tileReader(plans: (state: EditorState) => RenderPlan | null) {
  let scaleOf: { keys: unknown[]; scale: BarTile['scale']; solid: boolean } | null = null;
  const keys = (state: EditorState) => [state.audio, state.indexTick, plans(state)];
  return {
    keys,
    async read(
      state: EditorState,
      audio: OpenAudio,
      place: { firstBar: number; barCount: number; framesPerBar: number },
      job: Job,
    ): Promise<BarTile> {
      const plan = plans(state);
      if (!scaleOf || keys(state).some((key, at) => key !== scaleOf?.keys[at])) {
        scaleOf = { keys: keys(state), ...(await readScale(state, audio, plan, job)) };
      }
      const { scale, solid: withRms } = scaleOf;
      const { min, max, rms = [] } = await renderedBars(audio, { ...place, plan, withRms }, job);
      const kept = plan && state.repair.trimSilence ? outerSpan(plan.splice) : null;
      return {
        ...place,
        min: Array.from(min),
        max: Array.from(max),
        rms: Array.from(rms),
        scale,
        kept,
      };
    },
  };
}

/** The bars in view, and a margin of them each side. */
export function viewBars(widthPt: number, show: (tile: BarTile) => void): EditorRead<BarTile> {
  const tiles = tileReader(planInEffect);
  const place = ({ view }: EditorState) => {
    const framesPerBar = framesPerPt(view, widthPt) * BAR_PITCH_PT;
    const leftBar = xToFrame(view, widthPt, 0) / framesPerBar;
    const firstBar = (Math.floor(leftBar / SPARE_BARS) - 1) * SPARE_BARS;
    return { firstBar, framesPerBar, barCount: Math.ceil(widthPt / BAR_PITCH_PT) + 3 * SPARE_BARS };
  };
  return {
    show,
    keys: (state) => [...tiles.keys(state), ...Object.values(place(state))],
    read(state, audio, job) {
      const { startFrame } = state.view;
      const endFrame = Math.ceil(startFrame + visibleFrames(state.view));
      audio.index.focus({ startFrame: Math.floor(startFrame), endFrame });
      return tiles.read(state, audio, place(state), job);
    },
  };
}

export function fileBars(widthPt: number, show: (tile: BarTile) => void): EditorRead<BarTile> {
  const tiles = tileReader(() => null);
  const barCount = Math.max(1, Math.floor(widthPt / BAR_PITCH_PT));
  return {
    show,
    keys: tiles.keys,
    read(state, audio, job) {
      const framesPerBar = state.timeline.frameCount / barCount;
      return tiles.read(state, audio, { firstBar: 0, barCount, framesPerBar }, job);
    },
  };
}
