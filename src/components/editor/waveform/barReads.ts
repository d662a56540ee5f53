import type { EditorState, OpenAudio } from '@/actions/editor';
import { renderedBars, type RenderPlan } from '@/audio/repair';
import type { Job } from '@/audio/scheduler';
import type { Bars } from '@/audio/signal-index';
import { spanFrames } from '@/trim/bounds';
import {
  FULL_SCALE,
  isSolid,
  offsetOf,
  readableScale,
  unlikeSides,
  type LevelScale,
  type SilentSides,
} from '@/trim/levelScale';
import type { FrameSpan } from '@/trim/types';

import type { TileBars } from './barPaths';
import type { TilePlace } from './tile';

const SURVEY_BARS = 128;

/** How a recording is best drawn. It holds for the whole file, so nothing changes under a pan. */
export interface Look {
  readonly scale: LevelScale;
  /** Each channel is drawn about its own, or the gap between two would look like sound. */
  readonly offsets: readonly number[];
  /** Its peaks alone would show no shape. */
  readonly solid: boolean;
  /** Null where the channels are drawn as one. */
  readonly silentSides: SilentSides | null;
}

export const PLAIN_LOOK: Look = { scale: FULL_SCALE, offsets: [], solid: false, silentSides: null };

const heightsOf = ({ min, max }: Bars) => Array.from(max, (high, bar) => high - min[bar]);

async function readLook(audio: OpenAudio, plan: RenderPlan | null, job: Job): Promise<Look> {
  function survey(
    span: FrameSpan,
    options: { plan?: RenderPlan; channel?: number; offsets?: number[] },
  ) {
    const framesPerBar = spanFrames(span) / (SURVEY_BARS + 1);
    const firstBar = Math.ceil(span.startFrame / framesPerBar);
    return renderedBars(
      audio,
      { firstBar, barCount: SURVEY_BARS, framesPerBar, plan: null, ...options },
      job,
    );
  }
  const whole = { startFrame: 0, endFrame: audio.reader.frameCount };
  const channels: Bars[] = [];
  for (let channel = 0; channel < audio.reader.channels; channel++) {
    channels.push(await survey(whole, { channel }));
  }
  const offsets = channels.map((bars) => offsetOf(bars.min, bars.max));
  const file = await survey(whole, { offsets });
  const changesLevel = plan && (plan.levels.gain !== 1 || plan.levels.dcOffsets.some(Boolean));
  const { min, max } = changesLevel ? await survey(plan.edit.cut, { plan, offsets }) : file;
  const isStereo = audio.reader.channels === 2 && !plan?.edit.repair.toMono;
  return {
    scale: readableScale(min, max),
    offsets,
    solid: isSolid(file.min, file.max),
    silentSides: isStereo ? unlikeSides(heightsOf(channels[0]), heightsOf(channels[1])) : null,
  };
}

/** Reads tiles' bars. It surveys the file again only when the index or the plan has changed. */
export function createBarReader({ splitsChannels }: { splitsChannels: boolean }) {
  let look = PLAIN_LOOK;
  let lookKeys: unknown[] = [];
  return async function readBars(
    state: EditorState,
    audio: OpenAudio,
    place: TilePlace,
    plan: RenderPlan | null,
    job: Job,
  ): Promise<TileBars & { look: Look }> {
    const keys = [audio, state.analysis.indexTick, plan];
    if (keys.some((key, at) => key !== lookKeys[at])) {
      const fresh = await readLook(audio, plan, job);
      // The same object while nothing differs, which spares a render.
      if (JSON.stringify(fresh) !== JSON.stringify(look)) look = fresh;
      lookKeys = keys;
    }
    const request = { ...place, plan, offsets: look.offsets, withRms: look.solid };
    const lanes = [];
    for (const channel of splitsChannels && look.silentSides ? [0, 1] : [undefined]) {
      lanes.push(await renderedBars(audio, { ...request, channel }, job));
    }
    return { place, lanes, look, scale: look.scale, frameCount: audio.reader.frameCount };
  };
}
