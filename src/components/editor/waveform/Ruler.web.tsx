import { useLayoutEffect, useRef } from 'react';
import { StyleSheet, type Text as NativeText } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';

import type { EditorState } from '@/actions/editor';
import { Text } from '@/components/shared/Text';
import { useEditor } from '@/hooks/useEditor';
import { drawingHints } from '@/theme';

import { LABEL_PT, LABEL_TEXT, LABEL_TOP_PT, rulerLabels, rulerShift } from './rulerLayout';
import { axisOf, useLiveScene } from './scene';
import { Shifted } from './Shifted';

const movesView = ({ view }: EditorState) => view.gesture === 'view';

/** Each side of the row, for labels that lie off the screen. */
const SPARE_PT = 200;

/** All lie in one cell of the row, so that they are painted as one with its ground. */
function addLabel(row: HTMLElement) {
  const label = row.appendChild(document.createElement('div'));
  label.style.cssText = `grid-area: 1/1; width: ${LABEL_PT}px; text-align: center`;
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
    parent.style.display = 'grid';
    function draw(state: EditorState) {
      drawn.set(axisOf(state, widthPt));
      const labels = rulerLabels(drawn.get(), state.source.sampleRate, movesView(state));
      labels.forEach(({ label, left }, at) => {
        const element = (parent.children[at] as HTMLElement | undefined) ?? addLabel(parent);
        element.firstChild!.textContent = label;
        element.style.marginLeft = `${left}px`;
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
      <Text ref={row} {...LABEL_TEXT} style={styles.row} />
    </Shifted>
  );
}

const styles = StyleSheet.create({
  row: {
    ...drawingHints.steadyBounds,
    marginTop: LABEL_TOP_PT,
    marginHorizontal: -SPARE_PT,
    paddingHorizontal: SPARE_PT,
  },
});
