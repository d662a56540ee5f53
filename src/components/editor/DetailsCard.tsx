import { StyleSheet, View } from 'react-native';

import { formatCount } from '@/audio/numberText';
import { codecLabel, containerLabel } from '@/audio/source/labels';
import { formatBytes } from '@/components/shared/format';
import { Text } from '@/components/shared/Text';
import { useEditorState } from '@/hooks/useEditor';
import type { ProjectRecord } from '@/storage/schema';
import { RADIUS, useThemedSheet, type Palette } from '@/theme';
import { formatFrames } from '@/trim/timeText';

type Source = ProjectRecord['source'];

function faultNotes({ cutShort, damagedSpans, sampleRate }: Source): string[] {
  const notes = cutShort ? ['This recording was cut short. This is the part that exists.'] : [];
  if (damagedSpans.length > 0) {
    const more =
      damagedSpans.length > 1 ? ` and ${formatCount(damagedSpans.length - 1, 'more place')}` : '';
    const time = formatFrames(damagedSpans[0].startFrame, sampleRate);
    notes.push(`Damaged at ${time}${more}. It plays as silence and keeps its place.`);
  }
  return notes;
}

function Detail({ id, value }: { id: string; value: string }) {
  return (
    <Text variant="caption" color="secondaryText" testID={`detail-${id}`}>
      {value}
    </Text>
  );
}

export function DetailsCard() {
  const styles = useThemedSheet(makeStyles);
  const source = useEditorState((state) => state.source);
  const { sampleRate, channels, bitDepth } = source;
  const format = [...new Set([containerLabel(source.container), codecLabel(source.codec)])];
  return (
    <View style={styles.card} testID="details">
      <View style={styles.columns}>
        <View style={styles.column}>
          <Detail id="format" value={format.join(' · ')} />
          <Detail id="bit-depth" value={bitDepth ? `${bitDepth}-bit` : 'Compressed'} />
        </View>
        <View style={styles.column}>
          <Detail id="sample-rate" value={`${sampleRate} Hz`} />
          <Detail id="channels" value={formatCount(channels, 'channel')} />
        </View>
        <View style={styles.column}>
          <Detail id="duration" value={formatFrames(source.frameCount, sampleRate)} />
          <Detail id="size" value={formatBytes(source.sizeBytes)} />
        </View>
      </View>
      {faultNotes(source).map((note) => (
        <Text
          key={note}
          variant="toolLabel"
          color="warningText"
          style={styles.note}
          testID="source-note"
        >
          {note}
        </Text>
      ))}
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    card: {
      marginHorizontal: 8,
      paddingVertical: 3,
      borderRadius: RADIUS.group,
      backgroundColor: palette.band,
    },
    columns: { flexDirection: 'row', flexWrap: 'wrap' },
    column: { flexGrow: 1, minWidth: '33%', alignItems: 'center' },
    note: { paddingHorizontal: 8, paddingVertical: 2, textAlign: 'center' },
  });
