import { useWindowDimensions } from 'react-native';

const WIDE_PT = 768;
/** No phone on its side is this tall. */
const TALL_PT = 500;

/** Whether there is room for the Library beside the other screens. */
export function useIsWide(): boolean {
  const { width, height } = useWindowDimensions();
  return width >= WIDE_PT && height >= TALL_PT;
}
