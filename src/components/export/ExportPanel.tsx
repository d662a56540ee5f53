import { useRef, useState } from 'react';
import { StyleSheet, View, type ScrollView } from 'react-native';
import { useStore } from 'zustand';

import { exportStore, isCurrentExport } from '@/actions/export';
import type { ObstacleFix } from '@/audio/export/obstacles';
import { Button } from '@/components/shared/Button';
import { PANEL_TOP_PT, PanelScroll } from '@/components/shared/PanelScroll';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { libraryStore } from '@/storage/library';
import { hasFile } from '@/storage/records';
import { useThemedSheet, type Palette } from '@/theme';

import { clipFileName } from './clipName';
import { chooseOptions, useOptions } from './draft';
import { EarlierExport } from './EarlierExport';
import { ExportProgress } from './ExportProgress';
import { ExportResult } from './ExportResult';
import { ExportSettings } from './ExportSettings';
import { Forecast } from './Forecast';
import { HistoryLink } from './HistoryLink';
import { Obstacles } from './Obstacles';
import { remedyFor } from './remedy';
import { useExportRun } from './useExportRun';
import { useForecast } from './useForecast';

export function ExportPanel() {
  const styles = useThemedSheet(makeStyles);
  const editor = useEditor();
  const projectId = useEditorState((state) => state.projectId);
  const options = useOptions(projectId);
  const { started, run } = useExportRun(projectId);
  const busy = useStore(exportStore, (state) => state.running !== null) || started;
  const { shape, obstacles } = useForecast(options, busy);

  const exports = useStore(libraryStore, (state) => state.records[projectId]?.exports) ?? [];
  const result = useEditorState((state) =>
    busy
      ? undefined
      : exports.findLast((made) => isCurrentExport(made, state, state.source, options)),
  );
  const fileName = useEditorState(({ cut }) => clipFileName(options, cut, exports));
  const earlier = busy || result ? undefined : exports.findLast(hasFile);
  const remedy = result?.status === 'failed' ? remedyFor(result, obstacles) : null;

  const scroller = useRef<ScrollView>(null);
  const [seenId, setSeenId] = useState(busy ? undefined : exports.at(-1)?.id);

  const applyFix = (fix: ObstacleFix) => {
    if (fix.repair) editor.setRepair(fix.repair);
    if (fix.options) chooseOptions(projectId, fix.options);
  };
  const fixAndRun = (fix: ObstacleFix) => {
    applyFix(fix);
    void run();
  };

  return (
    <View style={styles.panel}>
      <PanelScroll ref={scroller}>
        <ExportSettings
          options={options}
          fileName={fileName}
          onChange={(patch) => chooseOptions(projectId, patch)}
        />
        {result && (
          <View
            key={result.id}
            style={styles.result}
            onLayout={({ nativeEvent }) => {
              if (result !== exports.at(-1) || result.id === seenId) return;
              setSeenId(result.id);
              scroller.current?.scrollTo({ y: nativeEvent.layout.y - PANEL_TOP_PT });
            }}
          >
            <ExportResult
              record={result}
              remedy={remedy && { title: remedy.label, onPress: () => fixAndRun(remedy) }}
            />
          </View>
        )}
        {earlier && <EarlierExport record={earlier} />}
        {exports.length > 0 && <HistoryLink projectId={projectId} count={exports.length} />}
      </PanelScroll>

      {/* A failed result already gives the reason and the way out. */}
      {!busy && !remedy && obstacles.length > 0 && (
        <Obstacles obstacles={obstacles} onFix={applyFix} style={styles.bar} />
      )}

      <View style={[styles.bar, styles.footer]}>
        {busy ? (
          <ExportProgress projectId={projectId} />
        ) : (
          <>
            <Forecast shape={shape} options={options} />
            <Button
              kind={result ? 'plain' : 'primary'}
              icon="export"
              title="Export"
              onPress={run}
              testID="export-run"
            />
          </>
        )}
      </View>
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    panel: { flex: 1 },
    result: { gap: 16 },
    bar: {
      borderTopWidth: StyleSheet.hairlineWidth,
      borderTopColor: palette.hairline,
      backgroundColor: palette.card,
    },
    footer: {
      flexDirection: 'row',
      alignItems: 'center',
      gap: 12,
      paddingHorizontal: 16,
      paddingVertical: 6,
    },
  });
