import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { useState } from 'react';
import { Dimensions, Modal, Platform, StyleSheet } from 'react-native';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';

import { Button } from '@/components/shared/Button';
import { ConfirmDialog } from '@/components/shared/ConfirmDialog';
import { LabelledSlider } from '@/components/shared/LabelledSlider';
import { Menu } from '@/components/shared/Menu';

test('a confirmed action runs once, and on iOS only after its dialog has gone', () => {
  const calls: string[] = [];
  render(
    <ConfirmDialog
      visible
      title="Delete?"
      message="It cannot be undone."
      confirmTitle="Delete"
      onClose={() => calls.push('close')}
      onConfirm={() => calls.push('confirm')}
    />,
  );
  fireEvent.press(screen.getByTestId('confirm'));
  if (Platform.OS === 'ios') {
    expect(calls).toEqual([]);
    const { visible, onDismiss } = screen.UNSAFE_getByType(Modal).props;
    expect(visible).toBe(false);
    act(() => void onDismiss());
  }
  expect(calls).toEqual(['close', 'confirm']);
});

test('a dialog that a tap has just opened is shielded from a second tap, for a moment', async () => {
  function Deleting() {
    const [asking, setAsking] = useState(false);
    const dialog = {
      title: 'Sure?',
      message: '',
      confirmTitle: 'Yes',
      onConfirm() {},
      onClose() {},
    };
    return (
      <>
        <Button title="Delete" onPress={() => setAsking(true)} />
        <ConfirmDialog visible={asking} {...dialog} />
      </>
    );
  }
  render(<Deleting />);
  const box = { left: 0, right: 90, top: 0, bottom: 44 };
  fireEvent.press(screen.getByLabelText('Delete'), {
    nativeEvent: { pageX: 20, pageY: 20 },
    currentTarget: { isConnected: true, getBoundingClientRect: () => box },
  });
  expect(screen.getByTestId('tap-shield')).toHaveStyle({ position: 'absolute', top: 0, bottom: 0 });
  await waitFor(() => expect(screen.queryAllByTestId('tap-shield').length).toBe(0));
});

test('a screen reader finds a slider by name, reads its value and steps it', () => {
  const onChange = jest.fn();
  const range = { min: 0, max: 500, step: 10 };
  render(
    <LabelledSlider label="Fade in" valueText="50 ms" value={50} {...range} onChange={onChange} />,
  );
  const slider = screen.getByRole('adjustable', { name: 'Fade in', value: { text: '50 ms' } });
  expect(slider.props.accessibilityRole).toBe('adjustable');
  fireEvent(slider, 'accessibilityAction', { nativeEvent: { actionName: 'decrement' } });
  expect(onChange.mock.calls).toEqual([[40]]);
});

test.each([1, 2000])('a menu opened at x = %i clears the notch of a phone on its side', (x) => {
  render(
    <SafeAreaInsetsContext value={{ top: 0, bottom: 21, left: 59, right: 59 }}>
      <Menu visible anchor={{ x, y: 20 }} items={[]} onClose={() => {}} />
    </SafeAreaInsetsContext>,
  );
  const [menu] = screen.UNSAFE_root.findAll((node) => node.props.onAccessibilityEscape);
  const { left, width } = StyleSheet.flatten(menu.props.style);
  expect(left).toBeGreaterThanOrEqual(59);
  expect(left + width).toBeLessThanOrEqual(Dimensions.get('window').width - 59);
});
