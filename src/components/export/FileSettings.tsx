import { StyleSheet, TextInput, View } from 'react-native';

import { chooseOptions, clipFileStem, type ExportOutlook, typeFileName } from '@/actions/export';
import type { Clip } from '@/audio/edit';
import { FORMATS } from '@/audio/export/formats';
import { BITRATES_KBPS, formatIdOf, RATE_CHOICES } from '@/audio/export/options';
import { safeFileName } from '@/audio/fileName';
import type { ChoiceGroupProps } from '@/components/shared/ChoiceGroup';
import { Group } from '@/components/shared/Group';
import { Icon } from '@/components/shared/Icon';
import { Menu } from '@/components/shared/Menu';
import { useAnchoredMenu } from '@/components/shared/menuOpening';
import { Row } from '@/components/shared/Row';
import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { type ProjectRecord, TYPED_NAME_MAX_LENGTH } from '@/storage/schema';
import { MAX_TEXT_SCALE, textStyles, TOUCH_PT, usePalette } from '@/theme';
import { framesToMs } from '@/trim/timeText';

import { fileLengthText, shapeText } from './wording';

const QUALITY_WORDS = { 128: 'Good', 192: 'Better', 256: 'Best' };

const BITRATES = BITRATES_KBPS.map((value) => ({
  value,
  title: `${QUALITY_WORDS[value]} · ${value} kbps`,
  testID: `bitrate-${value}`,
}));

const SAMPLE_RATES = RATE_CHOICES.map((value) => ({
  value,
  title: value === 'source' ? 'Same as source' : `${value} Hz`,
  testID: `rate-${value}`,
}));

function MenuRow<T>({
  label,
  options,
  value,
  onChange,
  testID,
}: ChoiceGroupProps<T> & { testID: string }) {
  const palette = usePalette();
  const { openAtPress, menuProps } = useAnchoredMenu();
  const chosenTitle = options.find((option) => option.value === value)?.title;
  return (
    <>
      <Touchable
        label={`${label}, ${chosenTitle}`}
        onPress={openAtPress}
        testID={testID}
        style={styles.menuRow}
      >
        <Row title={label} value={chosenTitle}>
          <Icon name="chevronDown" size={16} color={palette.secondaryText} />
        </Row>
      </Touchable>
      <Menu
        {...menuProps}
        items={options.map((option) => ({
          title: option.title,
          checked: option.value === value,
          onPress: () => onChange(option.value),
          testID: option.testID,
        }))}
      />
    </>
  );
}

interface Props {
  record: ProjectRecord;
  clip: Clip;
  outlook: ExportOutlook;
}

/** The file's name and rates, over a line that says what it will hold. */
export function FileSettings({ record, clip, outlook: { options, shape, mayBeShorter } }: Props) {
  const palette = usePalette();
  const projectId = record.project.id;
  const { extension, encoded } = FORMATS[formatIdOf(options.format, record.source)];
  const stem = clipFileStem(record, clip);
  const fileMs = framesToMs(shape.frameCount, shape.sampleRate);
  const fileName = safeFileName(stem, extension);
  return (
    <>
      <Group>
        <View style={styles.name}>
          <View style={styles.nameLine}>
            <Text aria-hidden>Name</Text>
            <TextInput
              aria-label="File name"
              value={stem}
              onChangeText={(text) => void typeFileName(projectId, clip, text)}
              maxLength={TYPED_NAME_MAX_LENGTH}
              maxFontSizeMultiplier={MAX_TEXT_SCALE}
              autoCapitalize="none"
              autoCorrect={false}
              selectTextOnFocus
              returnKeyType="done"
              testID="file-name-field"
              style={[styles.input, { color: palette.text, outlineColor: palette.accent }]}
            />
            <Text color="secondaryText">.{extension}</Text>
          </View>
          {fileName !== `${stem}.${extension}` && (
            <Text variant="caption" color="secondaryText" style={styles.nameNote}>
              The file will be named {fileName}
            </Text>
          )}
        </View>
        {encoded && (
          <MenuRow
            label="Quality"
            options={BITRATES}
            value={options.bitrateKbps}
            onChange={(bitrateKbps) => void chooseOptions(projectId, { bitrateKbps })}
            testID="bitrate-menu"
          />
        )}
        <MenuRow
          label="Sample rate"
          options={SAMPLE_RATES}
          value={options.sampleRate}
          onChange={(sampleRate) => void chooseOptions(projectId, { sampleRate })}
          testID="rate-menu"
        />
      </Group>
      <Text
        variant="caption"
        color="secondaryText"
        style={styles.forecast}
        testID="export-forecast"
      >
        {mayBeShorter && 'At most '}
        {fileLengthText(fileMs, clip.edit.cut, record.source.sampleRate)} · {shapeText(shape)}
        {'\n'}Titles, artwork and other tags are left out.
      </Text>
    </>
  );
}

const styles = StyleSheet.create({
  name: { paddingHorizontal: 16 },
  nameLine: { flexDirection: 'row', alignItems: 'center' },
  input: {
    ...textStyles.body,
    flex: 1,
    minWidth: 0,
    minHeight: TOUCH_PT,
    marginLeft: 12,
    padding: 0,
    textAlign: 'right',
    outlineOffset: -3,
  },
  nameNote: { paddingBottom: 10 },
  menuRow: { outlineOffset: -3 },
  forecast: { paddingHorizontal: 16, marginTop: -3 },
});
