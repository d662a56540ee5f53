import { useLayoutEffect, useRef } from 'react';

import { useEditor } from './useEditor';
import type { TextOf } from './useLiveText';

function write(element: HTMLElement, text: string) {
  if (element instanceof HTMLInputElement) {
    if (element.value !== text) element.value = text;
  } else if (element.textContent !== text) {
    (element.firstChild ?? element).textContent = text;
  }
}

/** Writes each change straight to the element, since a render here would take a frame's time. */
export function useLiveText(textOf: TextOf) {
  const { store } = useEditor();
  const element = useRef<HTMLElement>(null);
  useLayoutEffect(() => {
    // Hinted figures differ in width by a pixel, and each change of bounds costs a regrouping.
    element.current!.style.textRendering = 'geometricPrecision';
  }, []);
  useLayoutEffect(() => {
    let last: string | undefined;
    function show() {
      const text = textOf(store.getState());
      if (text !== last && element.current) write(element.current, text);
      last = text;
    }
    show();
    return store.subscribe(show);
  });
  return [textOf(store.getState()), element];
}
