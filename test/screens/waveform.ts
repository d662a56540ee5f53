import { act, screen, waitFor } from '@testing-library/react-native';
import { Platform, StyleSheet } from 'react-native';
import { getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { getAnimatedStyle } from 'react-native-reanimated';

type Node = ReturnType<typeof screen.getByTestId>;

const SCREEN_PT = 390;
/** Android's back gesture at its widest setting, and the swipe from an iPhone's side. */
const BACK_GESTURE_PT = Platform.OS === 'android' ? 40 : 20;

const around = (node: Node | null): Node[] => (node ? [node, ...around(node.parent)] : []);
const viewsAround = (testId: string) =>
  around(screen.getByTestId(testId, { includeHiddenElements: true })).filter(
    ({ type }) => typeof type === 'string',
  );

/** The 16 pt that are drawn, in the middle of a handle's 44. */
function gripLeftX(testId: string): number {
  const moved = viewsAround(testId).find(({ props }) => props.jestAnimatedStyle)!;
  return (getAnimatedStyle(moved) as any).transform[0].translateX + 14;
}

/** For an editor whose clip is the whole file, so that each grip is as far out as it goes. */
export const expectGripsClearOfBackGesture = () =>
  waitFor(() => {
    expect(gripLeftX('start-handle')).toBeGreaterThanOrEqual(BACK_GESTURE_PT);
    expect(gripLeftX('end-handle') + 16).toBeLessThanOrEqual(SCREEN_PT - BACK_GESTURE_PT);
  });

/** A browser's touches do not pass through Gesture Handler, so the phone's are tried here. */
export async function dragStartToMiddle() {
  const { handlers } = getByGestureTestId('touch-surface') as any;
  const manager = { activate: jest.fn(), end: jest.fn() };
  const fromX = gripLeftX('start-handle') + 8;
  const toX = SCREEN_PT / 2 - 8;
  const at = (x: number) => [{ id: 0, x, y: 20 }];
  await act(async () => handlers.onTouchesDown({ allTouches: at(fromX) }, manager));
  for (const x of [fromX + 1, toX])
    await act(async () => handlers.onTouchesMove({ allTouches: at(x) }));
  await act(async () =>
    handlers.onTouchesUp({ changedTouches: at(toX), numberOfTouches: 0 }, manager),
  );
  expect(manager.end).toHaveBeenCalled();
}

/** In a right-to-left language a view is mirrored, unless the nearest `direction` says otherwise. */
export function expectTimeLeftToRight() {
  for (const testId of ['start-handle', 'playhead-handle', 'bars-inside', 'overview']) {
    const directions = viewsAround(testId).map(
      ({ props }) => StyleSheet.flatten(props.style)?.direction,
    );
    expect([testId, directions.find(Boolean)]).toEqual([testId, 'ltr']);
  }
}
