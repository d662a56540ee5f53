import { useDerivedValue, type SharedValue } from 'react-native-reanimated';
import type { PathProps } from 'react-native-svg';

import { LivePath } from './LivePath';
import type { Tile, TilePaths } from './tile';

interface Props extends Omit<PathProps, 'd'> {
  tile: SharedValue<Tile>;
  part: keyof TilePaths;
}

/** One of a tile's paths. It changes in the same frame as the tile's place, with no render. */
export function TilePath({ tile, part, ...props }: Props) {
  const outline = useDerivedValue(() => tile.get().paths[part]);
  return <LivePath outline={outline} {...props} />;
}
