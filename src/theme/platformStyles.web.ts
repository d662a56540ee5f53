export const drawingHints = {
  /** Out of the flow and contained, so that a change inside never lays out the page around it. */
  fillsParent: {
    position: 'absolute',
    left: 0,
    top: 0,
    width: '100%',
    height: '100%',
    contain: 'strict',
  },
  /** An unseen ground for text that changes. Chromium regroups all layers when painted bounds do. */
  steadyBounds: { backgroundColor: '#80808001' },
  /** A browser never mirrors the page. */
  leftToRight: {},
};

/** Without this, a browser draws the scripts that the bundled font lacks in a serif. */
export const FONT_FALLBACK = ', system-ui, sans-serif';
