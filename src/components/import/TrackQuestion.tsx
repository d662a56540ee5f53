import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { cancelImport, chooseTrack } from '@/actions/import';
import type { TrackChoice } from '@/audio/source';
import { Button, ButtonRow } from '@/components/shared/Button';
import { ChoiceGroup } from '@/components/shared/ChoiceGroup';
import { DialogBox } from '@/components/shared/Dialog';
import { Icon } from '@/components/shared/Icon';
import { Text } from '@/components/shared/Text';
import { TOUCH_PT, usePalette } from '@/theme';

const MARK_PT = 20;

export function TrackQuestion({ fileName, choice }: { fileName: string; choice: TrackChoice }) {
  const palette = usePalette();
  const [trackIndex, setTrackIndex] = useState(choice.defaultIndex);
  return (
    <DialogBox title="Choose a sound track" message={`${fileName} has more than one.`}>
      <ChoiceGroup
        label="Sound track"
        options={choice.tracks.map(({ index, name }) => ({ value: index, title: name }))}
        value={trackIndex}
        onChange={setTrackIndex}
        style={null}
        targetStyle={styles.track}
        renderOption={({ title }, chosen) => (
          <>
            <Text style={styles.name}>{title}</Text>
            <View style={styles.mark}>
              {chosen && <Icon name="check" size={MARK_PT} color={palette.accentText} />}
            </View>
          </>
        )}
      />
      <ButtonRow>
        <Button title="Cancel" onPress={cancelImport} testID="import-cancel" />
        <Button
          kind="primary"
          title="Import"
          onPress={() => chooseTrack(trackIndex)}
          testID="track-confirm"
        />
      </ButtonRow>
    </DialogBox>
  );
}

const styles = StyleSheet.create({
  track: {
    minHeight: TOUCH_PT,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 8,
    paddingVertical: 6,
  },
  name: { flex: 1 },
  mark: { width: MARK_PT },
});
