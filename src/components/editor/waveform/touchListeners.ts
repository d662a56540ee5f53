import { Keyboard } from 'react-native';

import { activeEdit, currentReport, isCuttingOut, type Editor } from '@/actions/editor';
import { TOUCH_PT } from '@/theme';
import { edgeFrame, spanFrames } from '@/trim/bounds';
import { GRIP_PT, gripAt, type Grabbed, type Scene } from '@/trim/touch';
import type { FrameSpan } from '@/trim/types';
import { framesPerPt, xToFrame } from '@/trim/viewport';

import { THINNEST_SHADE_PT } from './markPaths';
import { outrunsTile } from './tile';

/** A mark can be far thinner than a finger. */
const MARK_REACH_PT = 10;
const GRIP_TAP_REACH_PT = 4;
/** The grips follow a finger on every frame. Digits need less, and cost a layout each time. */
const READOUT_REST_MS = 100;
/** A pan or a pinch moves what is drawn already, for as long as that serves. */
const VIEW_REST_MS = 300;
/** A finger is at rest when this long passes after a move with no other. */
const STILL_MS = 120;

/** The index of the nearest span within reach, or −1. */
function nearest(spans: readonly FrameSpan[], distancePt: (span: FrameSpan) => number): number {
  const distances = spans.map(distancePt);
  return distances.indexOf(distances.reduce((least, pt) => Math.min(least, pt), MARK_REACH_PT));
}

/** What the JS thread is told of a touch. It acts in a later task, so that the drawing never waits. */
export function touchListeners(editor: Editor) {
  let stillTimer: ReturnType<typeof setTimeout> | undefined;

  function apply(target: Grabbed, scene: Scene, playheadFrame: number, released: boolean) {
    if (editor.store.getState().view.gesture !== target) {
      Keyboard.dismiss();
      editor.beginGesture(target);
    }
    const { viewport, moving } = editor.store.getState().view;
    if (!moving) editor.setMoving(true);
    if (target === 'view' || scene.view.startFrame !== viewport.startFrame)
      editor.setView(scene.view);
    const exact = !released;
    if (target === 'playhead') {
      (released ? editor.seek : editor.scrub)(playheadFrame);
    } else if (target === 'slide') {
      editor.trim({ type: 'slide', startFrame: scene.span.startFrame, exact });
    } else if (target !== 'view') {
      editor.trim({ type: 'place', edge: target, frame: edgeFrame(scene.span, target), exact });
    }
    if (released) editor.endGesture();
    else stillTimer = setTimeout(() => editor.setMoving(false), STILL_MS);
  }

  let timer: ReturnType<typeof setTimeout> | undefined;
  let hurried = false;
  let newest: Parameters<typeof apply>;

  /** Of the moves that come during a rest, only the newest is applied. */
  function drag(...move: Parameters<typeof apply>) {
    const [target, scene, , released] = move;
    newest = move;
    clearTimeout(stillTimer);
    if (released) {
      clearTimeout(timer);
      timer = undefined;
      setTimeout(() => apply(...move));
      return;
    }
    const { gesture, viewport } = editor.store.getState().view;
    const needsDrawing = gesture !== target || (target === 'view' && outrunsTile(scene, viewport));
    if (timer && (hurried || !needsDrawing)) return;
    clearTimeout(timer);
    hurried = needsDrawing;
    const restMs = target === 'view' ? VIEW_REST_MS : READOUT_REST_MS;
    timer = setTimeout(
      () => {
        timer = undefined;
        apply(...newest);
      },
      hurried ? 0 : restMs,
    );
  }

  /** The removed part under a tap. One too thin to be shaded is tapped by its notch, at the top. */
  function partAt(scene: Scene, frame: number, y: number): number {
    const { cut, removed } = activeEdit(editor.store.getState());
    if (frame < cut.startFrame || frame > cut.endFrame) return -1;
    return nearest(removed, (part) => {
      const shaded = spanFrames(part) / framesPerPt(scene) >= THINNEST_SHADE_PT;
      if (!shaded && y > TOUCH_PT) return Infinity;
      if (frame >= part.startFrame && frame < part.endFrame) return 0;
      return Math.abs(frame - (part.startFrame + part.endFrame) / 2) / framesPerPt(scene);
    });
  }

  function tap(scene: Scene, x: number, { y, onRuler }: { y: number; onRuler: boolean }) {
    Keyboard.dismiss();
    const state = editor.store.getState();
    const frame = Math.round(xToFrame(scene, x));
    const preparing = state.view.stage === 'prepare';
    if (!onRuler) {
      const edge = gripAt(scene, x, GRIP_PT + GRIP_TAP_REACH_PT, GRIP_TAP_REACH_PT);
      if (edge) return editor.select(edge);
      const part = preparing && !isCuttingOut(state) ? partAt(scene, frame, y) : -1;
      if (part >= 0) return editor.adjustCutOut(part);
    }
    const report = preparing ? null : currentReport(state);
    const marks = report ? [...report.clippedSpans, ...report.silentSpans] : [];
    const mark = nearest(marks, (span) => Math.abs(span.startFrame - frame) / framesPerPt(scene));
    editor.seek(mark >= 0 ? marks[mark].startFrame : frame);
  }

  return { drag, tap: (...at: Parameters<typeof tap>) => void setTimeout(() => tap(...at)) };
}
