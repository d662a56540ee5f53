import { useRef, useState } from 'react';
import type { GestureResponderEvent } from 'react-native';

import type { MenuAnchor } from './Menu';

const anchorOf = ({ nativeEvent }: GestureResponderEvent): MenuAnchor => ({
  x: nativeEvent.pageX,
  y: nativeEvent.pageY,
});

/** Opens a `Menu` where a control was pressed. */
export function useAnchoredMenu() {
  const [anchor, setAnchor] = useState<MenuAnchor>();
  const openMenu: (anchor: MenuAnchor) => void = setAnchor;
  const openAtPress = (press: GestureResponderEvent) => setAnchor(anchorOf(press));
  const menuProps = {
    visible: anchor !== undefined,
    // A press by key or screen reader has no position.
    anchor: anchor?.x ? anchor : undefined,
    onClose: () => setAnchor(undefined),
  };
  return { openMenu, openAtPress, menuProps };
}

/** Props for a control that opens a menu at the finger when it is held. */
export function useMenuOnHold(openMenu: (anchor: MenuAnchor) => void) {
  const wasHeld = useRef(false);
  return {
    onTouchStart: () => (wasHeld.current = false),
    onLongPress(press: GestureResponderEvent) {
      wasHeld.current = true;
      openMenu(anchorOf(press));
    },
    // A browser can turn the lifted finger into a click, which would land beside the menu and close it.
    onTouchEnd(event: GestureResponderEvent) {
      if (wasHeld.current && event.cancelable) event.preventDefault();
    },
  };
}
