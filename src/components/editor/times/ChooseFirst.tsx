import type { ReactNode } from 'react';
import { Pressable, StyleSheet, type TextInputProps } from 'react-native';

export interface ChooseFirstProps {
  tapTypes: boolean;
  onChoose: () => void;
  children: (inputProps: TextInputProps) => ReactNode;
}

/** Lets a first tap choose a field with no keyboard. A screen reader goes straight to the field. */
export function ChooseFirst({ tapTypes, onChoose, children }: ChooseFirstProps) {
  return (
    <>
      {children({})}
      {!tapTypes && (
        <Pressable
          aria-hidden
          accessible={false}
          onPress={onChoose}
          style={StyleSheet.absoluteFill}
        />
      )}
    </>
  );
}
