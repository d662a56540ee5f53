/**
 * Keeps the second tap of a double tap off whatever the first one put under the finger. A pressed
 * control is watched for a moment. If it leaves, moves, is reworded or is covered, an unseen shield
 * takes the next tap. A control that stays as it is can be tapped again at any speed.
 */
import { useLayoutEffect } from 'react';
import { View, type GestureResponderEvent } from 'react-native';
import { createStore, useStore } from 'zustand';

import { clamp } from '@/trim/bounds';

import { SECOND_TAP_WITHIN_MS, shieldProps } from './shieldProps';

interface Press {
  x: number;
  y: number;
  isStillOnControl(): boolean;
}

/** The press that the shield is up for. */
const shieldStore = createStore<Press | null>(() => null);
let watched: Press | null = null;
let timer: ReturnType<typeof setTimeout> | undefined;

function restartTimer() {
  clearTimeout(timer);
  // Not a reading of the clock: a tap that waited behind a slow render must still meet the shield.
  timer = setTimeout(() => {
    watched = null;
    shieldStore.setState(null, true);
  }, SECOND_TAP_WITHIN_MS);
}

/** A control that stays as it is calls this from `onPress` if nobody means to press it twice. */
export function raiseShield() {
  if (!watched) return;
  shieldStore.setState(watched, true);
  watched = null;
  restartTimer();
}

function checkControl() {
  if (watched && !watched.isStillOnControl()) raiseShield();
}

function checkEachFrame(press: Press) {
  checkControl();
  if (watched === press) requestAnimationFrame(() => checkEachFrame(press));
}

function checkAfterRender() {
  if (watched) queueMicrotask(checkControl);
}

function watchPress(event: GestureResponderEvent | undefined) {
  // A key or a screen reader presses at no point.
  if (!event?.nativeEvent?.pageX) return;
  // React Native's views have these parts of a browser's elements.
  const control = event.currentTarget as unknown as Element;
  const words = control.textContent;
  const box = control.getBoundingClientRect();
  const x = clamp(event.nativeEvent.pageX, box.left, box.right);
  const y = clamp(event.nativeEvent.pageY, box.top, box.bottom);
  const isStillOnControl = () => {
    if (!control.isConnected || control.textContent !== words) return false;
    const { left, right, top, bottom } = control.getBoundingClientRect();
    return x >= left && x <= right && y >= top && y <= bottom;
  };
  watched = { x, y, isStillOnControl };
  restartTimer();
  checkEachFrame(watched);
}

type OnPress = (event: GestureResponderEvent) => void;

/** Wraps a control's `onPress`. Any control that comes or goes may have moved the pressed one. */
export function useWatchedPress(label: string, onPress: OnPress | null | undefined): OnPress {
  useLayoutEffect(() => {
    checkAfterRender();
    return checkAfterRender;
  }, [label]);
  return (event) => {
    watchPress(event);
    onPress?.(event);
  };
}

/** Goes last in each screen, menu and dialog, since a phone gives each a layer of its own. */
export function TapShield() {
  // A new layer covers the pressed control.
  useLayoutEffect(raiseShield, []);
  const press = useStore(shieldStore);
  return press && <View {...shieldProps(press)} onTouchStart={restartTimer} testID="tap-shield" />;
}
