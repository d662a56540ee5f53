import { StyleSheet, TextInput, View } from 'react-native';

import { activeEdit, currentPlan, keptSplice, type EditorState } from '@/actions/editor';
import { mayShorten } from '@/audio/edit';
import { planFades } from '@/audio/repair';
import { Group } from '@/components/shared/Group';
import { Notice } from '@/components/shared/Notice';
import { Text } from '@/components/shared/Text';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { FADE_RANGE_MS } from '@/storage/schema';
import { RADIUS, TOUCH_PT, textStyles, useThemedSheet, useTextScale, type Palette } from '@/theme';
import { framesToMs } from '@/trim/timeText';

import { RepairSlider } from './sliders';
import { useTypedFade } from './useTypedFade';

const FADES = {
  in: { label: 'Fade in', setting: 'fadeInMs', planned: 'fadeInFrames' },
  out: { label: 'Fade out', setting: 'fadeOutMs', planned: 'fadeOutFrames' },
} as const;

const MAX_FIELD_SCALE = 1.4;

/** Known at once, unless a repair that shortens the clip is still being worked out. */
function appliedFades(state: EditorState) {
  const { repair } = activeEdit(state);
  return mayShorten(repair)
    ? currentPlan(state)?.levels
    : planFades(repair, keptSplice(state).frameCount, state.source.sampleRate);
}

export function FadeControls() {
  const scaled = useEditorState((state) => appliedFades(state)?.fadesScaled ?? false);
  return (
    <Group>
      <Fade side="in" />
      <Fade side="out" />
      {scaled && (
        <Notice
          tone="info"
          message="The fades are longer than the clip, so they are scaled down in proportion."
          testID="fades-note"
        />
      )}
    </Group>
  );
}

function Fade({ side }: { side: keyof typeof FADES }) {
  const { label, setting, planned } = FADES[side];
  const styles = useThemedSheet(makeStyles);
  const textScale = useTextScale(MAX_FIELD_SCALE);
  const editor = useEditor();
  const askedMs = useEditorState((state) => activeEdit(state).repair[setting]);
  const scaledMs = useEditorState((state) => {
    const fades = appliedFades(state);
    return fades?.fadesScaled && askedMs > 0
      ? framesToMs(fades[planned], state.source.sampleRate)
      : null;
  });
  const typed = useTypedFade(setting);
  const setFade = (ms: number) => editor.setRepair({ [setting]: ms });
  const { min, max } = FADE_RANGE_MS;
  const takeLongest = () => typed.type(String(max));

  const scaledText = scaledMs === null ? '' : `Scaled to ${scaledMs} ms`;
  return (
    <View testID={`fade-${side}`}>
      <View style={styles.controls}>
        <View style={styles.slider}>
          <RepairSlider
            label={label}
            valueText={scaledText || `${askedMs} ms`}
            caption={scaledText}
            value={askedMs}
            {...FADE_RANGE_MS}
            step={10}
            onChange={setFade}
            testID={`fade-${side}-slider`}
          />
        </View>
        <View style={styles.box}>
          <TextInput
            aria-label={`${label} in milliseconds`}
            aria-invalid={typed.problem !== null}
            value={typed.text ?? String(askedMs)}
            onChangeText={typed.type}
            onBlur={typed.end}
            inputMode="numeric"
            returnKeyType="done"
            selectTextOnFocus
            maxFontSizeMultiplier={MAX_FIELD_SCALE}
            style={[styles.field, { width: 78 * textScale, paddingRight: 30 * textScale }]}
            testID={`fade-${side}-field`}
          />
          <Text
            aria-hidden
            variant="caption"
            color="secondaryText"
            maxFontSizeMultiplier={MAX_FIELD_SCALE}
            style={styles.unit}
          >
            ms
          </Text>
        </View>
      </View>
      {typed.problem && (
        <Notice
          tone="error"
          message={`Type whole milliseconds from ${min} to ${max}. It stays at ${askedMs} ms.`}
          action={
            typed.problem === 'tooLong' ? { title: `Use ${max} ms`, onPress: takeLongest } : null
          }
        />
      )}
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    controls: {
      flexDirection: 'row',
      flexWrap: 'wrap',
      alignItems: 'center',
      columnGap: 12,
      paddingHorizontal: 16,
    },
    slider: { flexGrow: 1, flexBasis: 120, paddingTop: 8, marginBottom: -4 },
    box: { justifyContent: 'center', marginVertical: 6 },
    unit: { position: 'absolute', right: 8, pointerEvents: 'none' },
    field: {
      ...textStyles.body,
      minHeight: TOUCH_PT,
      paddingVertical: 0,
      paddingLeft: 2,
      borderRadius: RADIUS.pill,
      textAlign: 'right',
      color: palette.text,
      backgroundColor: palette.fill,
      outlineColor: palette.accent,
    },
  });
