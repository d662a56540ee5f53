import { createStore, type StoreApi } from 'zustand/vanilla';

import type { CheckReport } from '@/audio/checks';
import type { Pause } from '@/audio/pauses';
import type { RenderPlan } from '@/audio/repair';
import type { SignalIndex } from '@/audio/signal-index';
import type { SourceReader } from '@/audio/source/types';
import { startDocument, type ClipDocument } from '@/document/steps';
import type { ProjectRecord } from '@/storage/schema';
import type { Readout } from '@/trim/readouts';
import type { Grabbed } from '@/trim/touch';
import type { Viewport } from '@/trim/viewport';

export type Stage = 'prepare' | 'review' | 'repair' | 'export';
export type Gesture = Grabbed | 'loupe' | 'nudge' | 'slider';
export type ActiveReadout = Readout | 'playhead';

export interface OpenAudio {
  reader: SourceReader;
  index: SignalIndex;
}

/** What the user is looking at and touching. */
interface ViewState {
  readonly stage: Stage;
  readonly viewport: Viewport;
  /** The later stages look at the clip, and this is the viewport to come back to. */
  readonly prepareViewport: Viewport | null;
  readonly activeReadout: ActiveReadout;
  readonly gesture: Gesture | null;
  /** The finger on the waveform has not come to rest. All that need not follow it waits. */
  readonly moving: boolean;
  readonly fineTune: boolean;
  /** Why the last thing that the user tried was not done, and the field it was typed in. */
  readonly refusal: { field: ActiveReadout | null; message: string } | null;
}

interface TransportState {
  readonly playheadFrame: number;
  /** Also while the sound is waited for. */
  readonly playing: boolean;
  /** The sound has been waited for long enough to say so. */
  readonly waiting: boolean;
  readonly loop: boolean;
  readonly hearing: 'original' | 'repaired';
}

/** What the app has read and worked out. */
interface AnalysisState {
  /** Null while the source is being opened. */
  readonly audio: OpenAudio | null;
  /** Why the source could not be opened. */
  readonly audioError: string | null;
  readonly indexProgress: number;
  /** Counts the times that the waveform has had more to draw. */
  readonly indexTick: number;
  /** In order. Until all are found, they are those of the part that is indexed. */
  readonly pauses: readonly Pause[];
  readonly allPausesFound: boolean;
  /** The last plan and its report. Read them through `currentPlan` and `currentReport`. */
  readonly plan: RenderPlan | null;
  readonly report: CheckReport | null;
  readonly error: string | null;
}

export interface EditorState {
  readonly projectId: string;
  readonly source: ProjectRecord['source'];
  readonly review: ProjectRecord['review'];
  readonly document: ClipDocument;
  readonly view: ViewState;
  readonly transport: TransportState;
  readonly analysis: AnalysisState;
}

export type EditorStore = StoreApi<EditorState>;

const NOTHING_ANALYSED: AnalysisState = {
  audio: null,
  audioError: null,
  indexProgress: 0,
  indexTick: 0,
  pauses: [],
  allPausesFound: false,
  plan: null,
  report: null,
  error: null,
};

export function patchState<Part extends 'view' | 'transport' | 'analysis'>(
  store: EditorStore,
  part: Part,
  patch: Partial<EditorState[Part]>,
) {
  store.setState((state) => ({ [part]: { ...state[part], ...patch } }));
}

/** A copy of the store that stands still while a finger moves, and catches up when it rests. */
export function restingCopy(store: EditorStore) {
  const copy: EditorStore = createStore(store.getState);
  const stop = store.subscribe((now) => now.view.moving || copy.setState(now, true));
  return { copy, stop };
}

export function stateOnOpening(record: ProjectRecord): EditorState {
  const { project, source, review, clips } = record;
  const { activeClipId, playheadFrame, loop, viewport } = record.workspace;
  const timeline = { sampleRate: source.sampleRate, frameCount: source.frameCount };
  return {
    projectId: project.id,
    source,
    review,
    document: startDocument({ timeline, clips, activeClipId }),
    view: {
      stage: 'prepare',
      viewport: { ...viewport, frameCount: source.frameCount },
      prepareViewport: null,
      activeReadout: 'start',
      gesture: null,
      moving: false,
      fineTune: false,
      refusal: null,
    },
    transport: { playheadFrame, playing: false, waiting: false, loop, hearing: 'repaired' },
    analysis: NOTHING_ANALYSED,
  };
}
