import { AccessibilityInfo, Dimensions } from 'react-native';
import Toast from 'react-native-root-toast';

import { describeError } from '@/audio/errors';
import { textStyles } from '@/theme';
import { darkPalette } from '@/theme/palette';

const BAR_BUTTON_ROOM_PT = 68;

let showing: ReturnType<typeof Toast.show> | undefined;

export function hideToast(): void {
  if (showing) Toast.hide(showing);
  showing = undefined;
}

/** A short notice over the title, where it hides no control. It replaces the one before. */
export function showToast(text: string, durationMs: number = Toast.durations.SHORT): void {
  hideToast();
  AccessibilityInfo.announceForAccessibility(text);
  showing = Toast.show(text, {
    position: 10,
    duration: durationMs,
    opacity: 1,
    shadow: false,
    backgroundColor: darkPalette.dimBars,
    textColor: darkPalette.text,
    textStyle: textStyles.subtitle,
    containerStyle: {
      // Not margins, which would take the taps meant for the buttons beside it.
      maxWidth: Dimensions.get('window').width - 2 * BAR_BUTTON_ROOM_PT,
      marginHorizontal: 0,
      paddingHorizontal: 16,
      paddingVertical: 12,
      borderRadius: 21,
    },
  });
}

export function showErrorToast(error: unknown): void {
  showToast(describeError(error), 6000);
}
