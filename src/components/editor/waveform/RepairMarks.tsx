import { useDerivedValue } from 'react-native-reanimated';

import { planInEffect } from '@/actions/editor';
import { fadeGain, outerSpan } from '@/audio/repair';
import { useEditorState } from '@/hooks/useEditor';
import { usePalette } from '@/theme';
import type { Scene } from '@/trim/touch';
import type { FrameSpan } from '@/trim/types';
import { frameToX } from '@/trim/viewport';

import { useWaveformColor } from './Bars';
import { boxPath } from './paths';
import { LivePath } from './LivePath';
import { drawnX, useLiveScene } from './scene';

const CURVE_STEPS = 24;
const FADE_CURVE = Array.from({ length: CURVE_STEPS + 1 }, (_, at) => fadeGain(at / CURVE_STEPS));
const STRIP_PT = 5;
const THINNEST_MARK_PT = 3;
const NO_SPANS: FrameSpan[] = [];

/** The part that a fade takes away: above its curve, from the silent end to the full one. */
function fadePath(scene: Scene, silentFrame: number, fullFrame: number, heightPt: number): string {
  'worklet';
  if (silentFrame === fullFrame) return '';
  const silentX = frameToX(scene.view, scene.widthPt, silentFrame);
  const widthPt = frameToX(scene.view, scene.widthPt, fullFrame) - silentX;
  const points = FADE_CURVE.map(
    (gain, at) => `L${silentX + (widthPt * at) / CURVE_STEPS} ${(1 - gain) * heightPt}`,
  );
  return `M${silentX} 0${points.join('')}Z`;
}

function marksPath(scene: Scene, spans: FrameSpan[], top: number, bottom: number): string {
  'worklet';
  return spans
    .map(({ startFrame, endFrame }) => {
      const left = drawnX(scene, startFrame);
      return boxPath(left, top, Math.max(left + THINNEST_MARK_PT, drawnX(scene, endFrame)), bottom);
    })
    .join('');
}

/** What the later stages add to the waveform: fades, trimmed silence, and what the checks found. */
export function RepairMarks({ heightPt }: { heightPt: number }) {
  const palette = usePalette();
  const color = useWaveformColor();
  const { scene } = useLiveScene();
  const shown = useEditorState(planInEffect);
  const plan = shown && { ...outerSpan(shown.splice), ...shown.levels };
  const trimsSilence = useEditorState((state) => state.repair.trimSilence);
  const clipped = useEditorState((state) => state.report?.clippedSpans ?? NO_SPANS);
  const silent = useEditorState((state) => state.report?.silentSpans ?? NO_SPANS);

  const fades = useDerivedValue(() => {
    if (!plan) return '';
    const { startFrame, endFrame, fadeInFrames, fadeOutFrames } = plan;
    return (
      fadePath(scene.get(), startFrame, startFrame + fadeInFrames, heightPt) +
      fadePath(scene.get(), endFrame, endFrame - fadeOutFrames, heightPt)
    );
  });
  const innerMarks = useDerivedValue(() => {
    if (!plan || !trimsSilence) return '';
    const { span } = scene.get();
    return [plan.startFrame, plan.endFrame]
      .filter((frame) => frame > span.startFrame && frame < span.endFrame)
      .map((frame) => `M${drawnX(scene.get(), frame)} 0V${heightPt}`)
      .join('');
  });
  const clipping = useDerivedValue(() => marksPath(scene.get(), clipped, 2, 2 + STRIP_PT));
  const silence = useDerivedValue(() =>
    marksPath(scene.get(), silent, heightPt - 2 - STRIP_PT, heightPt - 2),
  );

  return (
    <>
      <LivePath
        outline={fades}
        fill={color}
        fillOpacity={0.16}
        stroke={color}
        testID="fade-curves"
      />
      <LivePath
        outline={innerMarks}
        stroke={palette.secondaryText}
        strokeWidth={1.5}
        strokeDasharray={[4, 3]}
        testID="inner-marks"
      />
      <LivePath outline={silence} fill={palette.secondaryText} testID="silence-marks" />
      <LivePath outline={clipping} fill={palette.danger} testID="clipping-marks" />
    </>
  );
}
