import type { ReactNode } from 'react';
import Svg, { Rect } from 'react-native-svg';

interface Props {
  width: number;
  height: number;
  children: ReactNode;
}

/**
 * Holds paths that change. An unseen backdrop keeps the drawing's bounds the same, since Chromium
 * regroups all the page's layers whenever they differ.
 */
export function LiveSvg({ children, ...size }: Props) {
  return (
    <Svg {...size}>
      <Rect x="-100%" y="-100%" width="300%" height="300%" fill="transparent" />
      {children}
    </Svg>
  );
}
