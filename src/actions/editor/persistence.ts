import type { Checks } from '@/audio/types';
import { oncePerValue } from '@/document/oncePerValue';
import { updateRecord } from '@/storage/library';
import type { ProjectRecord } from '@/storage/schema';

import { activeClip, activeEdit, clipsOf, currentReport } from './selectors';
import type { EditorState, EditorStore } from './state';

/** The wheel and a followed playhead have no clear end, so they are stored after this long a rest. */
const REST_MS = 200;
const STAGE_ORDER = ['prepare', 'review', 'repair', 'exported'] as const;

const stamped = oncePerValue((checks: Checks) => ({
  ...checks,
  peakDbfs: Number.isFinite(checks.peakDbfs) ? checks.peakDbfs : null,
  computedAt: new Date().toISOString(),
}));

/** Stored checks stand for as long as the edit that they measured does. */
function checksToStore({ checks, clips, workspace }: ProjectRecord, state: EditorState) {
  const report = currentReport(state);
  if (report) return stamped(report.checks);
  const measured = clips.find(({ id }) => id === workspace.activeClipId)?.edit;
  return measured === activeEdit(state) ? checks : null;
}

function withEditorState(record: ProjectRecord, state: EditorState): ProjectRecord {
  const { view, transport, review } = state;
  const reached = view.stage === 'export' ? 'prepare' : view.stage;
  const advanced = STAGE_ORDER.indexOf(reached) > STAGE_ORDER.indexOf(record.project.stage);
  const { fitted, zoom, startFrame } = view.prepareViewport ?? view.viewport;
  return {
    ...record,
    project: advanced ? { ...record.project, stage: reached } : record.project,
    clips: clipsOf(state),
    workspace: {
      activeClipId: activeClip(state).id,
      playheadFrame: Math.round(transport.playheadFrame),
      loop: transport.loop,
      viewport: { fitted, zoom, startFrame },
    },
    review,
    checks: checksToStore(record, state),
  };
}

const storedAtOnce = ({ document, view, transport }: EditorState) => [
  document.present,
  view.gesture,
  view.stage,
  transport.loop,
  transport.playing || transport.playheadFrame,
];

const storedAtRest = (state: EditorState) => [
  state.view.viewport,
  state.review,
  currentReport(state),
];

/** Writes the editor's state to its project's record as each gesture ends. */
export function keepStored(store: EditorStore) {
  let timer: ReturnType<typeof setTimeout> | undefined;

  function write() {
    clearTimeout(timer);
    const state = store.getState();
    void updateRecord(state.projectId, (record) => withEditorState(record, state));
  }

  store.subscribe((now, before) => {
    if (now.view.gesture) return;
    const differs = (valuesOf: (state: EditorState) => unknown[]) => {
      const earlier = valuesOf(before);
      return valuesOf(now).some((value, index) => value !== earlier[index]);
    };
    if (differs(storedAtOnce)) write();
    else if (differs(storedAtRest)) {
      clearTimeout(timer);
      timer = setTimeout(write, REST_MS);
    }
  });
}
