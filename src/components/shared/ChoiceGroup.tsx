import type { ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';

import { keyProps } from './keys';
import { Touchable } from './Touchable';

interface ChoiceOption<T> {
  value: T;
  title: string;
  testID?: string;
}

export interface ChoiceGroupProps<T> {
  /** The group's name, for screen readers. */
  label: string;
  options: readonly ChoiceOption<T>[];
  value: T;
  onChange: (value: T) => void;
}

interface Props<T> extends ChoiceGroupProps<T> {
  style: StyleProp<ViewStyle>;
  targetStyle: StyleProp<ViewStyle>;
  renderOption: (option: ChoiceOption<T>, chosen: boolean) => ReactNode;
}

/** One of several, whatever they look like: pills, segments or swatches. */
export function ChoiceGroup<T extends string | number>(props: Props<T>) {
  return (
    <View role="radiogroup" aria-label={props.label} style={props.style}>
      {props.options.map((option) => {
        const chosen = option.value === props.value;
        const choose = () => props.onChange(option.value);
        return (
          <Touchable
            key={option.value}
            role="radio"
            label={option.title}
            aria-checked={chosen}
            testID={option.testID}
            onPress={choose}
            style={props.targetStyle}
            {...keyProps({ ' ': choose })}
          >
            {props.renderOption(option, chosen)}
          </Touchable>
        );
      })}
    </View>
  );
}
