import type { StoreApi } from 'zustand/vanilla';

import type { CheckReport } from '@/audio/checks';
import type { RenderPlan } from '@/audio/repair';
import type { SignalIndex } from '@/audio/signal-index';
import type { AudioReader, RepairSettings } from '@/audio/types';
import type { ProjectRecord } from '@/storage/schema';
import type { Readout } from '@/trim/readouts';
import type { Grabbed } from '@/trim/touch';
import { startTrimming, type Trimming } from '@/trim/trimming';
import type { Cut } from '@/trim/types';
import { scrollTo, type Viewport } from '@/trim/viewport';

export type Stage = 'prepare' | 'review' | 'repair' | 'export';
export type Gesture = Grabbed | 'loupe' | 'nudge';

export interface OpenAudio {
  reader: AudioReader;
  index: SignalIndex;
}

export interface EditorState extends Trimming {
  readonly projectId: string;
  readonly source: ProjectRecord['source'];
  readonly stage: Stage;
  /** Null while the source is being opened. */
  readonly audio: OpenAudio | null;
  readonly audioError: string | null;
  readonly indexProgress: number;
  /** Counts the times that the waveform has had more to draw. */
  readonly indexTick: number;

  readonly cut: Cut;
  readonly activeReadout: Readout;
  readonly gesture: Gesture | null;
  readonly view: Viewport;
  /** The later stages look at the cut, and this is the view to come back to. */
  readonly prepareView: Viewport | null;
  /** Why the last typed time was not taken. */
  readonly refusal: { field: Readout | 'playhead'; message: string } | null;

  readonly playheadFrame: number;
  readonly playing: boolean;
  readonly loop: boolean;
  readonly hearing: 'original' | 'repaired';

  readonly repair: RepairSettings;
  /** A repair was changed more lately than the cut. */
  readonly repairedLast: boolean;
  readonly review: Omit<ProjectRecord['review'], 'projectId'>;
  readonly plan: RenderPlan | null;
  readonly report: CheckReport | null;
  /** The plan and the report are of an earlier cut or earlier settings. */
  readonly analysing: boolean;
  readonly analysisError: string | null;
}

export type EditorStore = StoreApi<EditorState>;

export const changed = (now: EditorState, before: EditorState, keys: (keyof EditorState)[]) =>
  keys.some((key) => now[key] !== before[key]);

export const dragsWaveform = ({ gesture }: EditorState) =>
  gesture !== null && gesture !== 'loupe' && gesture !== 'nudge';

/** Undo is the cut's. Right after a repair it would be taken for that repair's, and move an edge. */
export const canUndo = ({ history, stage, repairedLast }: EditorState) =>
  history.past.length > 0 && (stage === 'prepare' || !repairedLast);

/** The repairs that are heard and drawn. Prepare always has the recording as it is. */
export const planInEffect = (state: EditorState) =>
  state.stage !== 'prepare' && state.hearing === 'repaired' ? state.plan : null;

export function stateOnOpening(record: ProjectRecord): EditorState {
  const { source, selection } = record;
  const { cut, snapToZero, lengthLocked, fitted, zoom } = selection;
  const { projectId, ...repair } = record.repair;
  const { template, theme, intensity } = record.review;
  const timeline = { sampleRate: source.sampleRate, frameCount: source.frameCount };
  const view = { frameCount: source.frameCount, fitted, zoom, startFrame: 0 };
  return {
    ...startTrimming(cut, { timeline, snapToZero, lengthLocked }),
    projectId,
    source,
    stage: 'prepare',
    audio: null,
    audioError: null,
    indexProgress: 0,
    indexTick: 0,
    cut,
    activeReadout: 'start',
    gesture: null,
    view: scrollTo(view, selection.viewStartFrame),
    prepareView: null,
    refusal: null,
    playheadFrame: selection.playheadFrame,
    playing: false,
    loop: selection.loop,
    hearing: 'repaired',
    repair,
    repairedLast: false,
    review: { template, theme, intensity },
    plan: null,
    report: null,
    analysing: true,
    analysisError: null,
  };
}
