import { Fragment } from 'react';
import { StyleSheet, View } from 'react-native';

import { formatCount } from '@/audio/numberText';
import { codecLabel, containerLabel } from '@/audio/source/labels';
import { formatBytes } from '@/components/shared/format';
import { Text } from '@/components/shared/Text';
import { useEditorState } from '@/hooks/useEditor';
import type { ProjectRecord } from '@/storage/schema';
import { RADIUS, useThemedSheet, type Palette } from '@/theme';
import { formatFrames } from '@/trim/timeText';

import { useRoom } from './room';

type Source = ProjectRecord['source'];

function faultNotes({ cutShort, damagedSpans, gapsClosed, sampleRate }: Source): string[] {
  const notes = cutShort ? ['This recording was cut short. This is the part that exists.'] : [];
  if (damagedSpans.length > 0) {
    const more =
      damagedSpans.length > 1 ? ` and ${formatCount(damagedSpans.length - 1, 'more place')}` : '';
    const time = formatFrames(damagedSpans[0].startFrame, sampleRate);
    notes.push(`Damaged at ${time}${more}. It plays as silence and keeps its place.`);
  }
  if (gapsClosed) notes.push('This file states a gap too long to believe. The gap was left out.');
  return notes;
}

function detailsOf(source: Source): [id: string, value: string][] {
  const { sampleRate, bitDepth } = source;
  const format = [...new Set([containerLabel(source.container), codecLabel(source.codec)])];
  return [
    ['format', [...format, ...(bitDepth ? [`${bitDepth}-bit`] : [])].join(' ')],
    ['sample-rate', `${sampleRate} Hz`],
    ['channels', formatCount(source.channels, 'channel')],
    ['duration', formatFrames(source.frameCount, sampleRate)],
    ['size', formatBytes(source.sizeBytes)],
  ];
}

/** What the recording is, in one line where that fits. A short screen has no room for the card. */
export function DetailsCard() {
  const styles = useThemedSheet(makeStyles);
  const { short, sideways } = useRoom();
  const source = useEditorState((state) => state.source);
  return (
    <View style={!sideways && (short ? styles.bare : styles.card)} testID="details">
      <View style={[styles.line, !sideways && styles.centredLine]}>
        {detailsOf(source).map(([id, value], index) => (
          <Fragment key={id}>
            {index > 0 && (
              <Text aria-hidden variant="finePrint" color="secondaryText">
                ·
              </Text>
            )}
            <Text variant="finePrint" color="secondaryText" testID={`detail-${id}`}>
              {value}
            </Text>
          </Fragment>
        ))}
      </View>
      {source.trackName !== null && (
        <Text
          variant="finePrint"
          color="secondaryText"
          numberOfLines={1}
          style={!sideways && styles.note}
          testID="detail-track"
        >
          {source.trackName}
        </Text>
      )}
      {faultNotes(source).map((note) => (
        <Text
          key={note}
          variant="toolLabel"
          color="warningText"
          style={!sideways && styles.note}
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
      marginHorizontal: 10,
      paddingVertical: 3,
      borderRadius: RADIUS.group,
      backgroundColor: palette.fill,
    },
    // Into the blank top of the chips' touch area.
    bare: { marginBottom: -4 },
    line: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 3 },
    centredLine: { justifyContent: 'center' },
    note: { paddingHorizontal: 8, textAlign: 'center' },
  });
