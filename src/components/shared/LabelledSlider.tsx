import Slider from '@react-native-community/slider';
import { useEffect, useRef, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';

import { TOUCH_PT, usePalette } from '@/theme';
import { clamp } from '@/trim/bounds';

import { adjustableProps } from './adjustable';
import { keyProps } from './keys';
import { Text } from './Text';

interface Props {
  label: string;
  valueText: string;
  /** Shown in place of `valueText`, where a field beside the slider already has the value. */
  caption?: string;
  value: number;
  min: number;
  max: number;
  step: number;
  /** Only ever given one of the steps from `min` to `max`. */
  onChange: (value: number) => void;
  /** Called as a drag begins. What it returns is called as the drag ends, however that comes. */
  onDrag?: () => () => void;
  testID?: string;
}

/** In a browser the slider is as high as its thumb, and out of the keyboard's reach. */
const BROWSER_PROPS = Platform.select({
  web: { tabIndex: 0 as const, thumbStyle: { marginVertical: (TOUCH_PT - 20) / 2 } },
});

export function LabelledSlider(props: Props) {
  const { label, valueText, value, min, max, step, onChange } = props;
  const palette = usePalette();

  // The slider counts steps from zero, because it takes a value of 0 to mean its minimum.
  const lastStep = Math.round((max - min) / step);
  const currentStep = Math.round((value - min) / step);
  // A browser's slider reports NaN for a finger on the screen's very left edge.
  const valueAt = (steps: number) =>
    Number((min + clamp(steps || 0, 0, lastStep) * step).toFixed(6));
  const moveBy = (steps: number) => () => onChange(valueAt(currentStep + steps));

  const finishDrag = useRef<() => void>(undefined);
  const endDrag = () => {
    finishDrag.current?.();
    finishDrag.current = undefined;
  };
  useEffect(() => () => finishDrag.current?.(), []);

  // A browser's slider goes on following a finger that is scrolling the page. Drawn afresh, it lets go.
  const touch = useRef({ valueBefore: value, changed: false });
  const [redrawCount, setRedrawCount] = useState(0);
  const scrollProps = Platform.OS === 'web' && {
    onPointerDown: () => (touch.current = { valueBefore: value, changed: false }),
    onPointerCancel() {
      if (touch.current.changed) onChange(touch.current.valueBefore);
      endDrag();
      setRedrawCount(redrawCount + 1);
    },
  };

  // A phone's slider ignores `aria-` props, so the view around it speaks for it.
  const phoneProps = Platform.OS !== 'web' && {
    ...adjustableProps((steps) => moveBy(steps)()),
    'aria-label': label,
    'aria-valuetext': valueText,
  };

  return (
    <View {...phoneProps}>
      <View aria-hidden style={styles.captions}>
        <Text variant="subtitle" style={styles.label}>
          {label}
        </Text>
        <Text variant="subtitle" color="secondaryText">
          {props.caption ?? valueText}
        </Text>
      </View>
      <Slider
        key={redrawCount}
        aria-label={label}
        aria-valuemin={min}
        aria-valuemax={max}
        aria-valuenow={value}
        aria-valuetext={valueText}
        importantForAccessibility="no"
        testID={props.testID}
        value={currentStep}
        maximumValue={lastStep}
        step={1}
        tapToSeek
        onValueChange={(steps) => {
          touch.current.changed = true;
          onChange(valueAt(steps));
        }}
        onSlidingStart={() => {
          endDrag();
          finishDrag.current = props.onDrag?.();
        }}
        onSlidingComplete={(steps) => {
          endDrag();
          if (Number.isNaN(steps)) setRedrawCount(redrawCount + 1);
        }}
        minimumTrackTintColor={palette.accent}
        maximumTrackTintColor={palette.dimBars}
        thumbTintColor={Platform.OS === 'ios' ? undefined : palette.accent}
        style={styles.slider}
        {...BROWSER_PROPS}
        {...scrollProps}
        {...keyProps({
          ArrowLeft: moveBy(-1),
          ArrowDown: moveBy(-1),
          ArrowRight: moveBy(1),
          ArrowUp: moveBy(1),
          PageDown: moveBy(-10),
          PageUp: moveBy(10),
          Home: moveBy(-lastStep),
          End: moveBy(lastStep),
        })}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  captions: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 12, marginBottom: -6 },
  label: { flexGrow: 1 },
  slider: { height: TOUCH_PT, ...Platform.select({ web: { touchAction: 'pan-y' } }) },
});
