import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Group } from '@/components/shared/Group';
import { RoundButton } from '@/components/shared/RoundButton';
import { Row } from '@/components/shared/Row';
import { TitledScreen } from '@/components/shared/TitledScreen';
import { goBack } from '@/components/shell/navigation';
import { READING_WIDTH_PT } from '@/theme';

import { Defaults } from './Defaults';
import { DeleteAllData } from './DeleteAllData';
import { StorageUse } from './StorageUse';

export function SettingsScreen() {
  const insets = useSafeAreaInsets();
  return (
    <TitledScreen
      title="Settings"
      ground="canvas"
      leading={<RoundButton icon="back" label="Back" onPress={goBack} />}
    >
      {({ largeTitle, onScroll }) => (
        <ScrollView
          onScroll={onScroll}
          scrollEventThrottle={32}
          contentContainerStyle={[styles.content, { paddingBottom: insets.bottom + 32 }]}
        >
          {largeTitle}
          <View style={styles.groups}>
            <Defaults />
            <StorageUse />
            <Group title="Privacy">
              <Row
                title="All processing is local"
                subtitle="Your audio never leaves this device. There is no account, upload or tracking, and everything works offline."
              />
              <Row
                title="No permissions are requested"
                subtitle="No microphone, network, storage, media or advertising permission. The app sees only the files and folders that you pick or send to it."
              />
            </Group>
            <DeleteAllData />
          </View>
        </ScrollView>
      )}
    </TitledScreen>
  );
}

const styles = StyleSheet.create({
  content: { width: '100%', maxWidth: READING_WIDTH_PT, alignSelf: 'center' },
  groups: { gap: 24, paddingHorizontal: 16, paddingTop: 8 },
});
