import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { activeEdit } from '@/actions/editor';
import { Group } from '@/components/shared/Group';
import { Row } from '@/components/shared/Row';
import { Toggle } from '@/components/shared/Toggle';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { RADIUS, useThemedSheet, type Palette } from '@/theme';

import type { RepairSwitch } from './fixRequest';

interface Props {
  setting: RepairSwitch;
  title: string;
  subtitle: string;
  testID: string;
  highlighted: boolean;
  onPlaced: (topPt: number) => void;
  /** Shown while the repair is on. */
  children?: ReactNode;
}

export function RepairCard(props: Props) {
  const { setting, title, subtitle, testID, highlighted, onPlaced, children } = props;
  const styles = useThemedSheet(makeStyles);
  const editor = useEditor();
  const on = useEditorState((state) => activeEdit(state).repair[setting]);
  return (
    <View onLayout={(event) => onPlaced(event.nativeEvent.layout.y)}>
      <Group>
        <Row title={title} subtitle={subtitle}>
          <Toggle
            label={title}
            value={on}
            onChange={(value) => editor.setRepair({ [setting]: value })}
            testID={testID}
          />
        </Row>
        {on && children}
      </Group>
      {highlighted && <View style={styles.highlight} testID={`highlight-${setting}`} />}
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    highlight: {
      position: 'absolute',
      inset: 0,
      pointerEvents: 'none',
      borderRadius: RADIUS.group,
      borderWidth: 2,
      borderColor: palette.accent,
    },
  });
