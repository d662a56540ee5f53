import type { ComponentProps } from 'react';
import { TextInput, type Text as NativeText, type TextInputProps } from 'react-native';

import { Text } from '@/components/shared/Text';
import { useLiveText, type TextOf } from '@/hooks/useLiveText';

/** Text that follows a gesture or playback, without rendering what is around it. */
export function LiveText({ textOf, ...props }: ComponentProps<typeof Text> & { textOf: TextOf }) {
  const [text, ref] = useLiveText<NativeText>(textOf);
  return (
    <Text {...props} ref={ref}>
      {text}
    </Text>
  );
}

/** The same for a field. */
export function LiveInput({ textOf, ...props }: TextInputProps & { textOf: TextOf }) {
  const [text, ref] = useLiveText<TextInput>(textOf);
  return <TextInput {...props} ref={ref} value={text} />;
}
