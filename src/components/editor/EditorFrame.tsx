import { useMemo, useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { isCuttingOut } from '@/actions/editor';
import { useEditorState } from '@/hooks/useEditor';
import { useEditorKeys } from '@/hooks/useEditorKeys';
import { useKeyboardCoverPt } from '@/hooks/useKeyboard';
import { useTextScale, useThemedSheet, type Palette } from '@/theme';

import { EditorHeader } from './EditorHeader';
import { RoomContext, roomFor } from './room';
import { StageStrip } from './StageStrip';
import { TouchGuard } from './TouchGuard';
import { Jumps, Transport } from './transport/Transport';
import { TrimControls } from './TrimControls';
import { SceneProvider } from './waveform/SceneProvider';
import { ViewBar } from './waveform/ViewBar';
import { Waveform } from './waveform/Waveform';

/** The waveform's column on a phone's side: as wide as the tools are on a small phone. */
const BESIDE_PANEL_PT = 360;

interface Props {
  widthPt: number;
  /** The stage's own panel. */
  children: ReactNode;
}

/**
 * What all four stages share. When large text leaves no room, all above the stages scrolls.
 * Every arrangement is the same tree, so a field keeps its focus when the room changes.
 */
export function EditorFrame({ widthPt, children }: Props) {
  const styles = useThemedSheet(makeStyles);
  const stage = useEditorState((state) => state.view.stage);
  const cuttingOut = useEditorState(isCuttingOut);
  const { height } = useWindowDimensions();
  const { bottom } = useSafeAreaInsets();
  const textScale = useTextScale();
  const keyboardPt = useKeyboardCoverPt();
  const typing = keyboardPt !== null;
  const room = useMemo(
    () => roomFor(widthPt, height, textScale, typing),
    [widthPt, height, textScale, typing],
  );
  useEditorKeys();

  // After Prepare, the tools come out when a time is tapped, until Done or the next stage.
  const [tools, setTools] = useState({ stage, called: false });
  if (tools.stage !== stage) setTools({ stage, called: false });
  const callTools = (called: boolean) => setTools({ stage, called });

  const preparing = stage === 'prepare';
  const showsTools = preparing || cuttingOut || tools.called;
  const besidePanel = room.sideways && !preparing;
  const waveformWidthPt = besidePanel
    ? Math.min(BESIDE_PANEL_PT * textScale, widthPt * 0.54)
    : widthPt;
  const waveformFills = preparing || besidePanel;

  return (
    <RoomContext value={room}>
      <SceneProvider>
        <View style={[styles.fill, { paddingBottom: keyboardPt ?? bottom }]}>
          <ScrollView
            alwaysBounceVertical={false}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={styles.grow}
            testID="editor-body"
          >
            <EditorHeader />
            <View style={[styles.grow, besidePanel && styles.row]}>
              <View style={[preparing && styles.grow, { width: waveformWidthPt }]}>
                {preparing && !typing && (
                  <View style={styles.row}>
                    <View style={styles.fill}>
                      <ViewBar />
                    </View>
                    {room.sideways && (
                      <View style={styles.jumps}>
                        <Jumps />
                      </View>
                    )}
                  </View>
                )}
                {/* Removed, not hidden: iOS would bring a hidden view back without its gestures. */}
                {(waveformFills || !typing) && (
                  <TouchGuard
                    holdsWaveform
                    style={
                      waveformFills
                        ? { flexGrow: 1, minHeight: typing ? 0 : 64 * textScale }
                        : { height: room.short ? 76 : 108 }
                    }
                  >
                    <Waveform />
                  </TouchGuard>
                )}
                <TrimControls
                  inPairs={room.sideways && preparing}
                  showsTools={showsTools}
                  onCallTools={callTools}
                />
              </View>
              <View
                style={
                  preparing
                    ? styles.hidden
                    : [
                        styles.panel,
                        !typing && { minHeight: (room.stacked ? 220 : 96) * textScale },
                      ]
                }
              >
                <View style={StyleSheet.absoluteFill}>{children}</View>
              </View>
            </View>
          </ScrollView>
          <View style={[styles.foot, room.sideways && styles.row]}>
            {!typing && <StageStrip />}
            <Transport showsTools={showsTools} />
          </View>
        </View>
      </SceneProvider>
    </RoomContext>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    fill: { flex: 1 },
    grow: { flexGrow: 1 },
    row: { flexDirection: 'row' },
    jumps: { flexDirection: 'row', paddingHorizontal: 8 },
    hidden: { display: 'none' },
    panel: { flexGrow: 1, backgroundColor: palette.canvas },
    foot: { borderTopWidth: StyleSheet.hairlineWidth, borderColor: palette.hairline },
  });
