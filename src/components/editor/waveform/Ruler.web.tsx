import { useLayoutEffect, useRef } from 'react';
import { StyleSheet, type Text as NativeText } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';

import type { EditorState } from '@/actions/editor';
import { Text } from '@/components/shared/Text';
import { useEditor } from '@/hooks/useEditor';

import { LABEL_PLACE, LABEL_TEXT, rulerLabels, rulerShift } from './rulerLayout';
import { axisOf, useLiveScene } from './scene';
import { Shifted } from './Shifted';

const movesView = ({ view }: EditorState) => view.gesture === 'view';

function addLabel(row: HTMLElement) {
  const label = row.appendChild(document.createElement('div'));
  const { top, width } = LABEL_PLACE;
  Object.assign(label.style, LABEL_PLACE, { top: `${top}px`, width: `${width}px` });
  label.append('');
  return label;
}

/** Rewrites the labels in place, since a render in the middle of a pinch would take a frame's time. */
export function Ruler() {
  const { store } = useEditor();
  const { scene, widthPt } = useLiveScene();
  const row = useRef<NativeText & HTMLElement>(null);
  const drawn = useSharedValue(axisOf(store.getState(), widthPt));
  useLayoutEffect(() => {
    const parent: HTMLElement = row.current!;
    function draw(state: EditorState) {
      drawn.set(axisOf(state, widthPt));
      const labels = rulerLabels(drawn.get(), state.source.sampleRate, movesView(state));
      labels.forEach(({ label, left }, at) => {
        const element = (parent.children[at] as HTMLElement | undefined) ?? addLabel(parent);
        element.firstChild!.textContent = label;
        element.style.left = `${left}px`;
      });
      while (parent.children.length > labels.length) parent.lastChild!.remove();
    }
    draw(store.getState());
    return store.subscribe((now, before) => {
      if (now.view.viewport !== before.view.viewport || movesView(now) !== movesView(before))
        draw(now);
    });
  }, [drawn, store, widthPt]);
  const shift = () => {
    'worklet';
    return rulerShift(drawn.get(), scene.get());
  };
  return (
    <Shifted shift={shift} style={StyleSheet.absoluteFill}>
      <Text ref={row} {...LABEL_TEXT} />
    </Shifted>
  );
}
