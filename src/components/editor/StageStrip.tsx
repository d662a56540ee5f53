import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';

import { useEditorState } from '@/hooks/useEditor';
import { useThemedSheet, type Palette } from '@/theme';

import { IconButton } from './IconButton';
import { useRoom } from './room';
import { STAGE_TITLES, STAGES, stageHref } from './stages';

export function StageStrip() {
  const styles = useThemedSheet(makeStyles);
  const { short, sideways } = useRoom();
  const projectId = useEditorState((state) => state.projectId);
  const current = useEditorState((state) => state.view.stage);
  return (
    <View
      role="tablist"
      style={[styles.strip, sideways ? styles.beside : styles.above, !short && styles.padded]}
    >
      {STAGES.map((stage) => (
        <IconButton
          key={stage}
          role="tab"
          aria-selected={stage === current}
          icon={stage}
          title={STAGE_TITLES[stage]}
          label={STAGE_TITLES[stage]}
          lit={stage === current}
          onPress={() => {
            if (stage !== current) router.replace(stageHref(projectId, stage));
          }}
          style={styles.stage}
          testID={`stage-${stage}`}
        />
      ))}
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    strip: {
      flexDirection: 'row',
      flexWrap: 'wrap',
      alignItems: 'center',
      alignContent: 'center',
      justifyContent: 'center',
      paddingHorizontal: 6,
      paddingVertical: 1,
      borderColor: palette.hairline,
    },
    above: { borderBottomWidth: StyleSheet.hairlineWidth },
    beside: { borderRightWidth: StyleSheet.hairlineWidth, paddingVertical: 3 },
    padded: { paddingVertical: 4 },
    stage: { flexGrow: 1, minWidth: 52, maxWidth: 156, paddingHorizontal: 4 },
  });
