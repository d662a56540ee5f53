import {
  activeClip,
  activeEdit,
  currentReport,
  isCuttingOut,
  planInEffect,
  shownCutOuts,
  type EditorState,
} from '@/actions/editor';
import type { CheckReport } from '@/audio/checks';
import type { RenderPlan } from '@/audio/repair';
import { oncePerValue } from '@/document/oncePerValue';
import type { EditorRead } from '@/hooks/useEditorRead';
import { spliceOf } from '@/trim/splice';
import { visibleSpan } from '@/trim/viewport';

import { barPaths } from './barPaths';
import { createBarReader, type Look } from './barReads';
import { fadesPath, pausesPath, shadePath, signsPath, stripPath } from './markPaths';
import { axisOf } from './scene';
import { NO_TILE, placeTile, type Tile, type TilePlace } from './tile';

const STRIP_PT = 7;

interface Drawn {
  tile: Tile;
  look: Look;
}

/** For an edge on the move, which would leave its fade behind. */
const withoutFades = oncePerValue((plan: RenderPlan): RenderPlan => {
  const { levels } = plan;
  if (levels.fadeInFrames + levels.fadeOutFrames === 0) return plan;
  return { ...plan, levels: { ...levels, fadeInFrames: 0, fadeOutFrames: 0 } };
});

/** Draws the tile that the view needs. No edge of the clip is in it, so a drag leaves it alone. */
export function tileRead(
  widthPt: number,
  heightPt: number,
  show: (drawn: Drawn) => void,
): EditorRead<Drawn> {
  const readBars = createBarReader({ splitsChannels: true });
  let lastPlace: TilePlace = NO_TILE;
  const placeFor = (state: EditorState) =>
    (lastPlace = placeTile(axisOf(state, widthPt), lastPlace));

  let last: { clipId: string; plan: RenderPlan | null } | null = null;
  /** While a clip's next plan is awaited its last one stays, or the bars would flicker. */
  function planFor(state: EditorState) {
    const { id: clipId, edit } = activeClip(state);
    const { stage, moving } = state.view;
    const showsRepairs =
      stage !== 'prepare' && state.transport.hearing === 'repaired' && !isCuttingOut(state);
    const earlier = last?.clipId === clipId ? last.plan : null;
    const plan = showsRepairs ? ((moving ? null : planInEffect(state)) ?? earlier) : null;
    last = { clipId, plan };
    return plan && moving && plan.edit !== edit ? withoutFades(plan) : plan;
  }

  let lastReport: CheckReport | null = null;
  /** The marks stay under a moving edge, so that it can be aimed at them. */
  function reportFor(state: EditorState) {
    if (!state.view.moving)
      lastReport = state.view.stage === 'prepare' ? null : currentReport(state);
    return lastReport;
  }

  return {
    show,
    keys: (state) => [
      state.analysis.indexTick,
      state.analysis.pauses,
      activeEdit(state).removed,
      state.document.present.part?.replacesIndex,
      placeFor(state),
      planFor(state),
      reportFor(state),
    ],
    async read(state, audio, job) {
      const [place, plan, report] = [placeFor(state), planFor(state), reportFor(state)];
      audio.index.focus(visibleSpan(state.view.viewport));
      const bars = await readBars(state, audio, place, plan, job);
      const cutOuts = shownCutOuts(state);
      // A plan also takes out trimmed silence and shortened pauses.
      const removed = plan ? spliceOf(plan.edit.cut, plan.splice.spans).spans : cutOuts;
      const paths = {
        ...barPaths(bars, removed, heightPt),
        removedParts: shadePath(place, removed, heightPt),
        removedSigns: signsPath(place, removed),
        pauses: pausesPath(place, state.analysis.pauses, state.source.sampleRate, heightPt),
        fades: plan ? fadesPath(place, plan, heightPt) : '',
        clipping: stripPath(place, report?.clippedSpans ?? [], 0, STRIP_PT),
        silence: stripPath(place, report?.silentSpans ?? [], heightPt - STRIP_PT, heightPt),
      };
      return { tile: { ...place, paths }, look: bars.look };
    },
  };
}
