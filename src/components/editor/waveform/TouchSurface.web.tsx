import { useEffect, useRef } from 'react';
import { View } from 'react-native';

import type { Touch, TouchSurfaceProps } from './TouchSurface';

/**
 * Takes pointers' moves before anything else hears of them. Gesture Handler would measure the page
 * several times for each event, and React would look for handlers twice.
 */
export function TouchSurface({ handlers, ref, ...props }: TouchSurfaceProps) {
  const byId = useRef(new Map<number, Touch & { box: DOMRect }>());
  useEffect(() => {
    const element = ref.current as unknown as HTMLElement;
    Object.assign(element.style, {
      touchAction: 'none',
      userSelect: 'none',
      webkitUserSelect: 'none',
    });
    const touches = byId.current;
    const note = ({ pointerId: id, clientX, clientY }: PointerEvent, box: DOMRect) =>
      touches.set(id, { id, box, x: clientX - box.left, y: clientY - box.top });

    function press(event: PointerEvent) {
      if (event.button !== 0) return;
      note(event, element.getBoundingClientRect());
      handlers.press([...touches.values()]);
    }
    function move(event: PointerEvent) {
      const touch = touches.get(event.pointerId);
      if (!touch) return;
      event.stopPropagation();
      // A mouse's button can come up unseen, over a menu of the browser's.
      if (event.pointerType === 'mouse' && event.buttons === 0) return end(event);
      note(event, touch.box);
      handlers.move([...touches.values()]);
    }
    function end({ pointerId, type }: PointerEvent) {
      const touch = touches.get(pointerId);
      if (!touch) return;
      touches.delete(pointerId);
      if (type === 'pointerup') handlers.lift([touch]);
      else handlers.cancel();
    }

    const listening = new AbortController();
    const options = { capture: true, signal: listening.signal };
    element.addEventListener('pointerdown', press, options);
    addEventListener('pointermove', move, options);
    addEventListener('pointerup', end, options);
    addEventListener('pointercancel', end, options);
    return () => listening.abort();
  }, [handlers, ref]);
  return <View ref={ref} {...props} />;
}
