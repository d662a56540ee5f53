import { useCallback, useMemo } from 'react';
import {
  useAnimatedReaction,
  useDerivedValue,
  useFrameCallback,
  useSharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { useEditor } from '@/hooks/useEditor';
import { TOUCH_PT } from '@/theme';
import {
  dragSpan,
  edgeScrollPtPerMs,
  grabAt,
  GRIP_PT,
  gripAt,
  heldFrame,
  moveGrab,
  movePinch,
  scrollByPt,
  startPinch,
  type Fingers,
  type Grab,
  type Grabbed,
  type Pinch,
} from '@/trim/touch';

import { RULER_PT } from './rulerLayout';
import { useLiveScene } from './scene';
import { touchListeners } from './touchListeners';
import type { Touch, TouchHandlers } from './TouchSurface';

const LONGEST_FRAME_MS = 50;
/** The ruler is too low for a thumb, so it takes the foot of the band as well. */
const RULER_REACH_PT = TOUCH_PT - RULER_PT;

/** The finger that came down first. */
export interface Finger {
  id: number;
  y: number;
  onRuler: boolean;
}

function twoFingers([a, b]: Touch[]): Fingers {
  'worklet';
  return { middleX: (a.x + b.x) / 2, spreadPt: Math.hypot(a.x - b.x, a.y - b.y) };
}

/**
 * One recognizer for grips, playhead, pan and pinch, so that a single rule says who owns a finger:
 * the first one to move keeps what it holds until it lifts.
 */
export function useWaveformTouch(bandHeightPt: number) {
  const editor = useEditor();
  const { scene, playheadFrame, playing } = useLiveScene();
  const { drag, tap } = useMemo(() => touchListeners(editor), [editor]);
  const grab = useSharedValue<Grab | null>(null);
  const finger = useSharedValue<Finger>({ id: -1, y: 0, onRuler: false });
  const pinch = useSharedValue<Pinch | null>(null);
  const undrawnPinch = useSharedValue<Fingers | null>(null);

  const followFinger = useCallback(
    (held: Grab) => {
      'worklet';
      const frame = heldFrame(scene.get(), held);
      if (held.target === 'playhead') playheadFrame.set(frame);
      else if (held.target !== 'view') scene.set(dragSpan(scene.get(), held.target, frame));
      scheduleOnRN(drag, held.target, scene.get(), playheadFrame.get(), false);
    },
    [drag, playheadFrame, scene],
  );

  const edgeScroll = useFrameCallback(
    useCallback(
      ({ timeSincePreviousFrame }) => {
        'worklet';
        const held = grab.get();
        const ptPerMs = held ? edgeScrollPtPerMs(held, scene.get().widthPt) : 0;
        if (!held || ptPerMs === 0) return;
        const elapsedMs = Math.min(LONGEST_FRAME_MS, timeSincePreviousFrame ?? 0);
        const scrolled = scrollByPt(scene.get(), ptPerMs * elapsedMs);
        if (scrolled.view.startFrame === scene.get().view.startFrame) return;
        scene.set(scrolled);
        followFinger(held);
      },
      [followFinger, grab, scene],
    ),
    false,
  );
  const { setActive: setScrolling } = edgeScroll;
  useAnimatedReaction(
    () => {
      const held = grab.get();
      return held !== null && edgeScrollPtPerMs(held, scene.get().widthPt) !== 0;
    },
    (scrolls, scrolled) => {
      if (scrolls !== Boolean(scrolled)) scheduleOnRN(setScrolling, scrolls);
    },
  );

  const handlers = useMemo((): TouchHandlers => {
    const followPinch = () => {
      'worklet';
      const [from, to] = [pinch.get(), undrawnPinch.get()];
      undrawnPinch.set(null);
      if (!from || !to) return;
      scene.set(movePinch(scene.get(), from, to));
      scheduleOnRN(drag, 'view', scene.get(), 0, false);
    };

    const press = (touches: Touch[]) => {
      'worklet';
      const held = grab.get();
      if (touches.length === 1) {
        const { id, x, y } = touches[0];
        const onGrip = gripAt(scene.get(), x, GRIP_PT, 0) !== null;
        const onRuler = y > bandHeightPt - (onGrip ? 0 : RULER_REACH_PT);
        finger.set({ id, y, onRuler });
        const landing = { x, onRuler, playheadFrame: playheadFrame.get(), playing: playing.get() };
        grab.set(grabAt(scene.get(), landing));
      } else if (touches.length === 2 && (!held?.moved || held.target === 'view')) {
        grab.set(null);
        pinch.set(startPinch(scene.get(), twoFingers(touches)));
      }
    };

    const move = (touches: Touch[]) => {
      'worklet';
      if (pinch.get() && touches.length >= 2) {
        // Each finger can have an event of its own, and one drawing a frame serves both.
        if (!undrawnPinch.get()) requestAnimationFrame(followPinch);
        undrawnPinch.set(twoFingers(touches));
      }
      const before = grab.get();
      const touch = touches.find(({ id }) => id === finger.get().id);
      if (!before || !touch || touch.x === before.x) return;
      const held = moveGrab(before, touch.x);
      grab.set(held);
      if (!held.moved) return;
      if (held.target === 'view') scene.set(scrollByPt(scene.get(), before.x - held.x));
      followFinger(held);
    };

    const release = () => {
      'worklet';
      followPinch();
      const held = grab.get();
      const target = pinch.get() ? 'view' : held?.moved ? held.target : null;
      if (target) scheduleOnRN(drag, target, scene.get(), playheadFrame.get(), true);
      grab.set(null);
      pinch.set(null);
    };

    const lift = (lifted: Touch[]) => {
      'worklet';
      if (!pinch.get() && !lifted.some(({ id }) => id === finger.get().id)) return;
      const held = grab.get();
      if (held && !held.moved) scheduleOnRN(tap, scene.get(), held.downX, finger.get());
      release();
    };

    return { press, move, lift, cancel: release };
  }, [
    bandHeightPt,
    drag,
    finger,
    followFinger,
    grab,
    pinch,
    playheadFrame,
    playing,
    scene,
    tap,
    undrawnPinch,
  ]);

  const held = useDerivedValue<Grabbed | null>(() => grab.get()?.target ?? null);
  return { handlers, held, finger };
}
