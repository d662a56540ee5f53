import { symlinkSync, writeFileSync } from 'node:fs';
import { basename, join, relative, resolve } from 'node:path';

import ts from 'typescript';
import { expect, test } from 'vitest';

import { tempDir } from '@test/reference';

import { findWorkletFaults } from './findWorkletFaults';

const NOT_ON_A_PHONE = /^(test|e2e)\/|\.(web|worker|test)\.tsx?$/;

const { fileNames, options } = ts.parseJsonConfigFileContent(
  ts.readConfigFile('tsconfig.json', ts.sys.readFile).config,
  ts.sys,
  resolve('.'),
);

test('every function that a gesture or an animation calls on the UI thread is a worklet', () => {
  const phoneFiles = fileNames.filter((path) => !NOT_ON_A_PHONE.test(relative('.', path)));
  const { workletCount, faults } = findWorkletFaults(phoneFiles, options);
  expect(faults).toEqual([]);
  expect(workletCount).toBeGreaterThan(0);
});

const HELPERS = `
export const plain = (x: number) => x * 2;
export function marked(x: number) { 'worklet'; return x * 2; }
export function leaky(x: number) { 'worklet'; return plain(x); } // fault
export function early(x: number) { 'worklet'; return late(x); } // fault
export function late(x: number) { 'worklet'; return Math.abs(marked(x)); }
export class Point {}
type Given = ((x: number) => number) & { isWorklet?: never };
export const passOn = ({ given }: { given: Given }) => () => { 'worklet'; return given(1); };
passOn({ given: marked });
passOn({ given: plain }); // fault
passOn({ given: (x) => x }); // fault
const given = plain;
passOn({ given }); // fault`;

const SCREEN = `
import { useCallback } from 'react';
import { Gesture } from 'react-native-gesture-handler';
import { useAnimatedStyle, useDerivedValue, useSharedValue, withTiming } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { marked, plain, Point } from './helpers';

export function useScreen(onMove: (x: number) => void) {
  const x = useSharedValue(0);
  const remembered = useCallback((value: number) => { 'worklet'; return value; }, []);
  useAnimatedStyle(() => ({ left: withTiming(remembered(marked(x.get()))) }));
  useAnimatedStyle(() => ({ left: plain(x.get()) })); // fault
  useDerivedValue(() => [1, 2].map(marked).map((value) => value + 1));
  useDerivedValue(() => [1, 2].map(plain)); // fault
  useDerivedValue(() => new Point()); // fault
  Gesture.Pan().onUpdate((event) => scheduleOnRN(onMove, event.x));
  Gesture.Pan().onUpdate((event) => onMove(event.x)).runOnJS(true);
  Gesture.Pan().onUpdate((event) => onMove(event.x)); // fault
  Gesture.Pan().onEnd(() => scheduleOnRN(() => {})); // fault
  const onJs = Gesture.Pan().runOnJS(true);
  onJs.onUpdate((event) => onMove(event.x));
  const pan = Gesture.Pan();
  pan.onEnd(() => x.set(0)); // fault
}`;

test('that check finds each planted mistake, across files, and nothing else', () => {
  const folder = tempDir();
  symlinkSync(resolve('node_modules'), join(folder, 'node_modules'));
  const files = Object.entries({ 'helpers.ts': HELPERS, 'screen.ts': SCREEN });
  for (const [name, source] of files) writeFileSync(join(folder, name), source);
  const planted = files.flatMap(([name, source]) =>
    source
      .split('\n')
      .flatMap((line, at) => (line.endsWith('// fault') ? `${name}:${at + 1}` : [])),
  );

  const paths = files.map(([name]) => join(folder, name));
  const { faults } = findWorkletFaults(paths, options);
  expect(faults.map((fault) => basename(fault.split(': ')[0])).sort()).toEqual(planted.sort());
});
