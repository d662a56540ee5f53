import { useRef, useState } from 'react';
import { StyleSheet, View, type ScrollView } from 'react-native';
import { useStore } from 'zustand';

import { activeClip } from '@/actions/editor';
import { exportStore } from '@/actions/export';
import { PANEL_TOP_PT, PanelScroll } from '@/components/shared/PanelScroll';
import { useEditorState } from '@/hooks/useEditor';
import type { ProjectRecord } from '@/storage/schema';

import { BatchResult } from './BatchResult';
import { EarlierExport } from './EarlierExport';
import { ExportBar } from './ExportBar';
import { ExportResult } from './ExportResult';
import { FileSettings } from './FileSettings';
import { FormatList } from './FormatList';
import { HistoryLink } from './HistoryLink';
import { LeftoverNotice } from './LeftoverNotice';
import { useOutlook } from './useOutlook';
import { useSteadyRecord } from './useSteadyRecord';

export function ExportPanel() {
  const projectId = useEditorState((state) => state.projectId);
  const record = useSteadyRecord(projectId);
  return record ? <ProjectExport record={record} /> : null;
}

function ProjectExport({ record }: { record: ProjectRecord }) {
  const projectId = record.project.id;
  const clip = useEditorState(activeClip);
  const outlook = useOutlook(record, clip);
  const busy = useStore(exportStore, ({ running }) => running?.projectId === projectId);
  const outcome = useStore(exportStore, ({ outcomes }) => outcomes[projectId]);
  const { result, earlier } = outlook;
  const batch = outcome && outcome.clipCount > 1 && outcome.exports.length > 0 ? outcome : null;

  const scroller = useRef<ScrollView>(null);
  const [seenOutcome, setSeenOutcome] = useState(outcome);

  return (
    <View style={styles.panel}>
      <PanelScroll ref={scroller}>
        <LeftoverNotice />
        <FormatList projectId={projectId} outlook={outlook} />
        <FileSettings record={record} clip={clip} outlook={outlook} />
        {!busy && (batch || result || earlier) && (
          <View
            key={outcome?.exports[0]?.id}
            style={styles.results}
            onLayout={({ nativeEvent }) => {
              if (outcome === seenOutcome) return;
              setSeenOutcome(outcome);
              scroller.current?.scrollTo({ y: nativeEvent.layout.y - PANEL_TOP_PT });
            }}
          >
            {batch && <BatchResult record={record} outcome={batch} />}
            {result && (
              <ExportResult
                record={record}
                exported={result}
                notes={outcome?.exports.find(({ id }) => id === result.id)?.notes ?? []}
              />
            )}
            {earlier && <EarlierExport record={record} exported={earlier} clip={clip} />}
          </View>
        )}
        {record.exports.length > 0 && (
          <HistoryLink projectId={projectId} count={record.exports.length} />
        )}
      </PanelScroll>
      <ExportBar record={record} outlook={outlook} />
    </View>
  );
}

const styles = StyleSheet.create({ panel: { flex: 1 }, results: { gap: 16 } });
