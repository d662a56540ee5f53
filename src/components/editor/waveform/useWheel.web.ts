import { useEffect, type RefObject } from 'react';
import type { View } from 'react-native';

import { useEditor } from '@/hooks/useEditor';
import { movePinch, scrollByPt, startPinch } from '@/trim/touch';

import { useLiveScene } from './scene';

const WHEEL_PT_PER_DOUBLING = 240;
/** A trackpad's pinch arrives as a wheel with Ctrl held, in much smaller steps. */
const PINCH_PT_PER_DOUBLING = 70;

/** The wheel zooms about the pointer, and pans sideways. */
export function useWheel(surface: RefObject<View | null>): void {
  const editor = useEditor();
  const { scene } = useLiveScene();
  useEffect(() => {
    const element = surface.current as unknown as HTMLElement;
    const onWheel = (event: WheelEvent) => {
      event.preventDefault();
      const now = scene.get();
      const middleX = event.clientX - element.getBoundingClientRect().left;
      const doublings =
        -event.deltaY / (event.ctrlKey ? PINCH_PT_PER_DOUBLING : WHEEL_PT_PER_DOUBLING);
      const pinch = startPinch(now, { middleX, spreadPt: now.widthPt });
      const next =
        Math.abs(event.deltaX) > Math.abs(event.deltaY)
          ? scrollByPt(now, event.deltaX)
          : movePinch(now, pinch, { middleX, spreadPt: now.widthPt * 2 ** doublings });
      editor.setView(next.view);
    };
    element.addEventListener('wheel', onWheel, { passive: false });
    return () => element.removeEventListener('wheel', onWheel);
  }, [editor, scene, surface]);
}
