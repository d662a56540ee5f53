import { TOUCH_PT } from '@/theme';

/** A mouse's double click is slower than a finger's double tap. */
export const SECOND_TAP_WITHIN_MS = 450;

/** The shield is a fingertip wide, so the rest of the page answers at once. */
export const shieldProps = ({ x, y }: { x: number; y: number }) => ({
  style: {
    position: 'fixed',
    zIndex: 2,
    left: x - TOUCH_PT / 2,
    top: y - TOUCH_PT / 2,
    width: TOUCH_PT,
    height: TOUCH_PT,
    borderRadius: TOUCH_PT / 2,
  },
  // A field that has just taken the focus keeps it.
  onMouseDown: (event: MouseEvent) => event.preventDefault(),
});
