import { useRef, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { activeEdit } from '@/actions/editor';
import { useReveal } from '@/components/review/BandedPanel';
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
  /** Shown while the repair is on. */
  children?: ReactNode;
}

/** A card grows again as its findings come. For this long, the panel follows it. */
const OPENING_MS = 1000;

export function RepairCard(props: Props) {
  const { setting, title, subtitle, testID, children } = props;
  const styles = useThemedSheet(makeStyles);
  const editor = useEditor();
  const on = useEditorState((state) => activeEdit(state).repair[setting]);
  const wanted = useStore(fixRequestStore, (state) => state.wanted === setting);
  const reveal = useReveal();
  const card = useRef<View>(null);
  const switchedOnMs = useRef(-Infinity);
  const showDetails = () =>
    performance.now() - switchedOnMs.current < OPENING_MS && reveal(card.current);
  const flip = (value: boolean) => {
    switchedOnMs.current = value ? performance.now() : -Infinity;
    editor.setRepair({ [setting]: value });
  };
  return (
    <View ref={card} onLayout={showDetails}>
      <Group>
        <Row title={title} subtitle={subtitle}>
          <Toggle label={title} value={on} onChange={flip} testID={testID} />
        </Row>
        {on && children}
      </Group>
      {wanted && (
        <View
          onLayout={() => reveal(card.current)}
          style={styles.highlight}
          testID={`highlight-${setting}`}
        />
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
