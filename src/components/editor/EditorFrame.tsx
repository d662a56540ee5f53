import { useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { TextLink } from '@/components/shared/TextLink';
import { useEditorState } from '@/hooks/useEditor';
import { useEditorKeys } from '@/hooks/useEditorKeys';
import { useKeyboardCoverPt } from '@/hooks/useKeyboard';
import { useThemedSheet, type Palette } from '@/theme';

import { CutControls } from './cut/CutControls';
import { CutSummary } from './cut/CutSummary';
import { DetailsCard } from './DetailsCard';
import { EditorHeader } from './EditorHeader';
import { STAGE_TITLES } from './stages';
import { StageStrip } from './StageStrip';
import { TouchGuard } from './TouchGuard';
import { Transport } from './transport/Transport';
import { useCrowding } from './useCrowding';
import { LiveSceneContext, useMirroredScene } from './waveform/scene';
import { ViewBar } from './waveform/ViewBar';
import { Waveform } from './waveform/Waveform';

interface Props {
  widthPt: number;
  /** The stage's own panel. */
  children: ReactNode;
}

/** What all four stages share. It fits the screen, and scrolls only when large text leaves no room. */
export function EditorFrame({ widthPt, children }: Props) {
  const styles = useThemedSheet(makeStyles);
  const live = useMirroredScene(widthPt);
  const stage = useEditorState((state) => state.stage);
  const [adjusting, setAdjusting] = useState(false);
  const { short } = useCrowding();
  const { bottom } = useSafeAreaInsets();
  const keyboardPt = useKeyboardCoverPt();
  useEditorKeys();

  const typing = keyboardPt !== null;
  const trimming = stage === 'prepare' || adjusting;
  const waveformSize = trimming
    ? { flex: 1, minHeight: typing ? 64 : 110 }
    : { height: short ? 96 : 140 };

  return (
    <LiveSceneContext value={live}>
      <View style={[styles.fill, { paddingBottom: keyboardPt ?? bottom }]}>
        <EditorHeader />
        <ScrollView
          alwaysBounceVertical={false}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={styles.content}
          testID="editor-body"
        >
          {stage === 'prepare' && !typing && <DetailsCard />}
          {stage !== 'prepare' && adjusting && !typing && (
            <TextLink
              title={`Back to ${STAGE_TITLES[stage]}`}
              onPress={() => setAdjusting(false)}
              testID="adjust-done"
            />
          )}
          {trimming && !typing && <ViewBar />}
          {/* Removed, not hidden: iOS would bring a hidden view back without its gestures. */}
          {(trimming || !typing) && (
            <TouchGuard holdsWaveform style={waveformSize}>
              <Waveform />
            </TouchGuard>
          )}
          {trimming && <CutControls typing={typing} />}
          {!trimming && !typing && <CutSummary onAdjust={() => setAdjusting(true)} />}
          <View style={trimming ? styles.hidden : [styles.panel, !typing && styles.roomy]}>
            <View style={StyleSheet.absoluteFill}>{children}</View>
          </View>
          {!typing && <StageStrip onPress={() => setAdjusting(false)} />}
          <Transport compact={!trimming} typing={typing} />
        </ScrollView>
      </View>
    </LiveSceneContext>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    fill: { flex: 1 },
    content: { flexGrow: 1 },
    hidden: { display: 'none' },
    panel: { flex: 1, backgroundColor: palette.canvas },
    roomy: { minHeight: 240 },
  });
