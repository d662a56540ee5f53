import { createContext, use } from 'react';
import { PixelRatio, Platform } from 'react-native';
import type { SharedValue } from 'react-native-reanimated';

import {
  activeEdit,
  framedCut,
  framedRules,
  isCuttingOut,
  type EditorState,
} from '@/actions/editor';
import { clamp } from '@/trim/bounds';
import { GRIP_PT, type Scene } from '@/trim/touch';
import type { FrameSpan } from '@/trim/types';
import { frameToX, type TimeAxis } from '@/trim/viewport';

/** The system takes a swipe that starts this near a side. Android's is at its widest setting. */
const BACK_GESTURE_PT = Platform.OS === 'android' ? 40 : 20;
/** Room at each side for a whole grip, clear of that swipe. */
export const INSET_PT = BACK_GESTURE_PT + GRIP_PT;

const OFF_SCREEN_PT = 100;
const PIXELS_PER_PT = PixelRatio.get();

/** A function that is passed in to run on the UI thread. A test checks that each has its directive. */
export type Worklet<Call> = Call & { readonly isWorklet?: never };

/** The editor's state as the UI thread has it. A finger on the waveform writes here first. */
export interface LiveScene {
  scene: SharedValue<Scene>;
  playheadFrame: SharedValue<number>;
  playing: SharedValue<boolean>;
  /** The waveform's own width, which it reports. */
  widthPt: number;
  setWidthPt: (widthPt: number) => void;
}

export const LiveSceneContext = createContext<LiveScene | null>(null);

export function useLiveScene(): LiveScene {
  const live = use(LiveSceneContext);
  if (!live) throw new Error('useLiveScene needs a SceneProvider around it');
  return live;
}

export const axisOf = (state: EditorState, widthPt: number): TimeAxis => ({
  view: state.view.viewport,
  widthPt,
  insetPt: INSET_PT,
});

const spanOf = ({ startFrame, endFrame }: FrameSpan) => ({ startFrame, endFrame });

export function sceneOf(state: EditorState, widthPt: number): Scene {
  const { timeline, lengthLocked } = framedRules(state);
  return {
    ...axisOf(state, widthPt),
    timeline,
    lengthLocked,
    span: spanOf(framedCut(state)),
    clipAround: isCuttingOut(state) ? spanOf(activeEdit(state).cut) : null,
  };
}

/** A view that is moved by part of a pixel is blurred. */
export function onPixel(pt: number): number {
  'worklet';
  return Math.round(pt * PIXELS_PER_PT) / PIXELS_PER_PT;
}

/** A frame's place, held near the screen: at deep zoom the true one is past what a renderer can hold. */
export function drawnX(axis: TimeAxis, frame: number): number {
  'worklet';
  return onPixel(clamp(frameToX(axis, frame), -OFF_SCREEN_PT, axis.widthPt + OFF_SCREEN_PT));
}

export interface Shift {
  transform: [{ translateX: number }, { scaleX: number }];
}

/** Moves a view to the right, and draws it `stretch` times as wide from its left side. */
export function shiftBy(pt: number, stretch = 1): Shift {
  'worklet';
  return { transform: [{ translateX: pt }, { scaleX: stretch }] };
}
