import { useRef, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { activeEdit } from '@/actions/editor';
import { Group } from '@/components/shared/Group';
import { Row } from '@/components/shared/Row';
import { Toggle } from '@/components/shared/Toggle';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { RADIUS, useThemedSheet, type Palette } from '@/theme';

import { fixRequestStore, type RepairSwitch } from './fixRequest';

interface Props {
  setting: RepairSwitch;
  title: string;
  subtitle: string;
  testID: string;
  /** A check has pointed to this repair, which lies this far down the panel. */
  onWanted: (topPt: number) => void;
  /** Shown while the repair is on. */
  children?: ReactNode;
}

export function RepairCard(props: Props) {
  const { setting, title, subtitle, testID, onWanted, children } = props;
  const styles = useThemedSheet(makeStyles);
  const editor = useEditor();
  const on = useEditorState((state) => activeEdit(state).repair[setting]);
  const wanted = useStore(fixRequestStore, (state) => state.wanted === setting);
  // Measured when wanted, since a browser does not report that a card above has pushed it down.
  const card = useRef<View>(null);
  const reportTop = () => card.current?.measure((_, topPt) => onWanted(topPt));
  return (
    <View ref={card} collapsable={false}>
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
      {wanted && (
        <View onLayout={reportTop} style={styles.highlight} testID={`highlight-${setting}`} />
      )}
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
