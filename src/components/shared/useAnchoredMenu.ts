import { useState } from 'react';

import type { MenuAnchor } from './Menu';

/** Opens a `Menu` where a control was pressed. */
export function useAnchoredMenu() {
  const [anchor, setAnchor] = useState<MenuAnchor>();
  const openMenu: (anchor: MenuAnchor) => void = setAnchor;
  const menuProps = {
    visible: anchor !== undefined,
    // A press by key or screen reader has no position.
    anchor: anchor?.x ? anchor : undefined,
    onClose: () => setAnchor(undefined),
  };
  return { openMenu, menuProps };
}
