import { useMemo } from 'react';
import { useSharedValue } from 'react-native-reanimated';

import { isCuttingOut } from '@/actions/editor';
import { useEditorState } from '@/hooks/useEditor';
import { useEditorRead } from '@/hooks/useEditorRead';
import { usePalette } from '@/theme';
import type { Scene } from '@/trim/touch';

import type { Look } from './barReads';
import { useLiveScene } from './scene';
import { SpanMask } from './SpanMask';
import { BAR_PT, NO_TILE } from './tile';
import { TileLayer } from './TileLayer';
import { TilePath } from './TilePath';
import { tileRead } from './tileRead';
import { useWaveformColor } from './useWaveformColor';

function framedSpan({ span }: Scene) {
  'worklet';
  return span;
}

function clipSpan({ clipAround, span }: Scene) {
  'worklet';
  return clipAround ?? span;
}

/** The recording in grey, the clip in colour over it, and the part being cut out over that. */
export function Band({ heightPt, onLook }: { heightPt: number; onLook: (look: Look) => void }) {
  const palette = usePalette();
  const color = useWaveformColor();
  const { widthPt } = useLiveScene();
  const cuttingOut = useEditorState(isCuttingOut);

  const tile = useSharedValue(NO_TILE);
  useEditorRead(
    useMemo(
      () =>
        tileRead(widthPt, heightPt, (drawn) => {
          tile.set(drawn.tile);
          onLook(drawn.look);
        }),
      [tile, widthPt, heightPt, onLook],
    ),
  );

  const layer = { tile, heightPt };
  const bars = { tile, strokeWidth: BAR_PT, strokeLinecap: 'round' } as const;
  const cores = (opacity: number) => (
    <TilePath
      tile={tile}
      part="cores"
      stroke={palette.text}
      strokeOpacity={opacity}
      strokeWidth={BAR_PT}
    />
  );
  const pauses = { tile, part: 'pauses', fill: palette.text, fillOpacity: 0.025 } as const;
  return (
    <>
      <TileLayer {...layer}>
        <TilePath {...pauses} testID="pause-marks" />
        <TilePath {...bars} part="allBars" stroke={palette.dimBars} testID="bars-outside" />
        {cores(0.2)}
      </TileLayer>
      <SpanMask
        {...layer}
        spanOf={clipSpan}
        tint={palette.trimTint}
        railColor={cuttingOut ? undefined : palette.trim}
      >
        <TilePath {...pauses} />
        <TilePath tile={tile} part="removedParts" fill={palette.removed} testID="removed-parts" />
        <TilePath
          {...bars}
          part="removedBars"
          stroke={palette.secondaryText}
          strokeOpacity={0.35}
        />
        <TilePath {...bars} part="keptBars" stroke={color} testID="bars-inside" />
        {cores(0.4)}
        <TilePath
          tile={tile}
          part="fades"
          fill={color}
          fillOpacity={0.16}
          stroke={color}
          testID="fade-curves"
        />
        <TilePath {...bars} part="removedSigns" stroke={palette.secondaryText} strokeWidth={1.3} />
        <TilePath tile={tile} part="silence" fill={palette.secondaryText} testID="silence-marks" />
        <TilePath tile={tile} part="clipping" fill={palette.danger} testID="clipping-marks" />
      </SpanMask>
      {cuttingOut && (
        <SpanMask
          {...layer}
          spanOf={framedSpan}
          tint={palette.dangerTint}
          railColor={palette.danger}
        >
          <TilePath {...bars} part="allBars" stroke={palette.secondaryText} strokeOpacity={0.55} />
        </SpanMask>
      )}
    </>
  );
}
