import { router } from 'expo-router';
import { StyleSheet, View } from 'react-native';

import { useEditorState } from '@/hooks/useEditor';
import { useThemedSheet, type Palette } from '@/theme';

import { IconButton } from './IconButton';
import { STAGE_TITLES, STAGES, stageHref } from './stages';

export function StageStrip({ onPress }: { onPress: () => void }) {
  const styles = useThemedSheet(makeStyles);
  const projectId = useEditorState((state) => state.projectId);
  const current = useEditorState((state) => state.stage);
  return (
    <View role="tablist" style={styles.strip}>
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
            onPress();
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
      justifyContent: 'space-evenly',
      paddingVertical: 3,
      borderTopWidth: StyleSheet.hairlineWidth,
      borderBottomWidth: StyleSheet.hairlineWidth,
      borderColor: palette.hairline,
    },
    stage: { minWidth: 72, minHeight: 46, paddingHorizontal: 6 },
  });
