import { resolve } from 'node:path';

import { configure, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { ExpoRoot } from 'expo-router';
import requireContext from 'expo-router/build/testing-library/require-context-ponyfill';

import { OneWindow } from '@/components/shell/OneWindow';

configure({ asyncUtilTimeout: 30_000 });

const LAYOUT = { x: 0, y: 0, width: 390, height: 300 };
const routes = <ExpoRoot context={requireContext(resolve('app'))} location="/" />;
const measured = new WeakSet();

/** Jest lays nothing out, so each view that waits for its size is told one. */
function layOut() {
  const waiting = screen.UNSAFE_root.findAll(
    (node) => typeof node.type === 'string' && node.props.onLayout && !measured.has(node),
  );
  for (const node of waiting) {
    measured.add(node);
    node.props.onLayout({ nativeEvent: { layout: LAYOUT }, persist() {} });
  }
}

/** The app in as many windows as Android has opened. */
export const Windows = ({ count }: { count: number }) =>
  Array.from({ length: count }, (_, key) => <OneWindow key={key}>{routes}</OneWindow>);

/** Not the router's own helper, which fakes the clock and replaces Reanimated. */
export function launchApp() {
  render(<Windows count={1} />);
  // The app's work goes on by itself between taps, as on a phone, so React must not wait for act().
  (globalThis as any).IS_REACT_ACT_ENVIRONMENT = false;
}

export const find = (testId: string) =>
  waitFor(() => {
    layOut();
    return screen.getByTestId(testId);
  });

export const press = async (testId: string) => fireEvent.press(await find(testId));

export async function typeTime(field: string, text: string) {
  fireEvent.changeText(await find(`${field}-field`), text);
  fireEvent(await find(`${field}-field`), 'submitEditing');
}
