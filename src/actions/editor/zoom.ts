import { edgeFrame } from '@/trim/bounds';
import { isInView, stepZoom } from '@/trim/viewport';

import { activeEdge, framedCut } from './selectors';
import { patchState, type EditorStore } from './state';
import type { Transport } from './transport';

/** Zooming by button or key, about whichever the user worked on last: an edge or the playhead. */
export function createZoom(store: EditorStore, transport: Transport) {
  let edgeWasLast = false;
  const stop = store.subscribe((now, before) => {
    const rests = !now.transport.playing && !before.transport.playing;
    if (now.view.activeReadout !== before.view.activeReadout) {
      edgeWasLast = now.view.activeReadout !== 'playhead';
    } else if (framedCut(now) !== framedCut(before)) {
      edgeWasLast = true;
    } else if (rests && now.transport.playheadFrame !== before.transport.playheadFrame) {
      edgeWasLast = false;
    }
  });

  function zoom(way: 'in' | 'out') {
    const state = store.getState();
    const { viewport } = state.view;
    const edge = edgeFrame(framedCut(state), activeEdge(state));
    const playhead = transport.exactPlayhead();
    const [first, second] = edgeWasLast || playhead === 0 ? [edge, playhead] : [playhead, edge];
    const aboutFrame = isInView(viewport, first) || !isInView(viewport, second) ? first : second;
    if (aboutFrame !== playhead) transport.restFollowing();
    patchState(store, 'view', {
      viewport: stepZoom(viewport, way === 'in' ? 2 : 1 / 2, aboutFrame),
    });
  }

  return { zoom, stop };
}
