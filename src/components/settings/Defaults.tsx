import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { encoderAvailable } from '@/actions/export';
import { FORMATS } from '@/audio/export/formats';
import { FORMAT_CHOICES } from '@/audio/export/options';
import { ChoiceRows } from '@/components/export/ChoiceRows';
import { TEMPLATES } from '@/components/review/templates';
import { ColorPicker } from '@/components/shared/ColorPicker';
import { Group } from '@/components/shared/Group';
import { Pills } from '@/components/shared/Pills';
import { Row } from '@/components/shared/Row';
import { Text } from '@/components/shared/Text';
import { Toggle } from '@/components/shared/Toggle';
import { libraryStore, updatePreferences } from '@/storage/library';

const FORMAT_ROWS = [
  {
    value: 'matchSource' as const,
    title: 'Match the source',
    reason: 'M4A for compressed sound, WAV for lossless',
  },
  ...FORMAT_CHOICES.map((value) =>
    value === 'original'
      ? { value, title: 'Original where possible', reason: 'Otherwise, match the source' }
      : {
          value,
          title: FORMATS[value].label,
          unavailable: FORMATS[value].encoded && !encoderAvailable,
        },
  ),
].map((row) => ({ ...row, testID: `default-format-${row.value}` }));

export function Defaults() {
  const preferences = useStore(libraryStore, (library) => library.preferences);
  return (
    <>
      <ChoiceRows
        label="Default export format"
        title="Default export format"
        footer="For every project in which you have not chosen a format."
        rows={FORMAT_ROWS}
        value={preferences.defaultFormat}
        onChange={(defaultFormat) => void updatePreferences({ defaultFormat })}
      />
      <Group title="Defaults" footer="Snapping and visualization apply to new projects.">
        <Row title="Snap to zero crossings" subtitle="Cuts that don’t click">
          <Toggle
            label="Snap to zero crossings"
            value={preferences.snapDefault}
            onChange={(snapDefault) => void updatePreferences({ snapDefault })}
            testID="default-snap"
          />
        </Row>
        <Field title="Visualization">
          <Pills
            label="Default visualization"
            options={TEMPLATES}
            value={preferences.defaultTemplate}
            onChange={(defaultTemplate) => void updatePreferences({ defaultTemplate })}
          />
        </Field>
        <Field title="Waveform colour">
          <ColorPicker
            label="Waveform colour"
            value={preferences.waveformColor}
            onChange={(waveformColor) => void updatePreferences({ waveformColor })}
          />
        </Field>
      </Group>
    </>
  );
}

function Field({ title, children }: { title: string; children: ReactNode }) {
  return (
    <View style={styles.field}>
      <Text>{title}</Text>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: 6, paddingHorizontal: 16, paddingTop: 12, paddingBottom: 10 },
});
