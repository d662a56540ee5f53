import { useEffect, useRef, type RefObject } from 'react';
import type { View } from 'react-native';

import type { Touch } from './useDirectMoves';

/**
 * Takes the moves of fingers on the surface before anything else hears of them. Gesture Handler
 * would measure the page several times for each, and React would look for handlers twice.
 */
export function useDirectMoves(
  surface: RefObject<View | null>,
  onMove: (touches: Touch[]) => void,
): void {
  const byPointerId = useRef(new Map<number, Touch & { box: DOMRect }>());
  useEffect(() => {
    const element = surface.current as unknown as HTMLElement;
    const touches = byPointerId.current;
    const note = ({ pointerId, clientX, clientY }: PointerEvent, id: number, box: DOMRect) =>
      touches.set(pointerId, { id, box, x: clientX - box.left, y: clientY - box.top });

    function press(event: PointerEvent) {
      const takenIds = Array.from(touches.values(), ({ id }) => id);
      let id = 0;
      while (takenIds.includes(id)) id++;
      note(event, id, element.getBoundingClientRect());
    }
    function move(event: PointerEvent) {
      const touch = touches.get(event.pointerId);
      if (!touch) return;
      event.stopPropagation();
      note(event, touch.id, touch.box);
      onMove([...touches.values()]);
    }
    const lift = (event: PointerEvent) => touches.delete(event.pointerId);

    const listening = new AbortController();
    const options = { capture: true, signal: listening.signal };
    element.addEventListener('pointerdown', press, options);
    window.addEventListener('pointermove', move, options);
    window.addEventListener('pointerup', lift, options);
    window.addEventListener('pointercancel', lift, options);
    return () => listening.abort();
  }, [onMove, surface]);
}
