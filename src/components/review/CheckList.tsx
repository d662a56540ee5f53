import { router } from 'expo-router';
import type { View } from 'react-native';

import type { CheckName } from '@/audio/checks';
import { stageHref } from '@/components/editor/stages';
import { requestFix } from '@/components/repair/fixRequest';
import { Group } from '@/components/shared/Group';
import { Notice } from '@/components/shared/Notice';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import type { FrameSpan } from '@/trim/types';

import { CheckRow } from './CheckRow';
import { CLIPPED_SOURCE_NOTE } from './checkRows';
import { useChecks } from './useChecks';

/** A peak under this passes every check, but is hard to hear on a phone's speaker. */
const QUIET_PEAK_DBFS = -18;

export function CheckList({ onRow }: { onRow: (check: CheckName, row: View | null) => void }) {
  const editor = useEditor();
  const projectId = useEditorState((state) => state.projectId);
  const { listed, plan, report, values, failed } = useChecks();
  const spans: Partial<Record<CheckName, FrameSpan[]>> = {
    clipping: report?.clippedSpans,
    silence: report?.silentSpans,
  };

  const peakDbfs = report?.checks.peakDbfs ?? 0;
  const isQuiet =
    peakDbfs < QUIET_PEAK_DBFS && peakDbfs > -Infinity && !plan?.edit.repair.normalize;

  const goToNext = (places: FrameSpan[]) => {
    const playheadFrame = editor.store.getState().transport.playheadFrame;
    const next = places.find((place) => place.startFrame > playheadFrame) ?? places[0];
    editor.seek(next.startFrame);
  };

  const fixInRepair = (id: CheckName) => {
    requestFix(id);
    router.replace(stageHref(projectId, 'repair'));
  };

  return (
    <>
      <Group title="Checks">
        {listed.map((check) => {
          const fails = failed?.[check.id] ?? false;
          const places = (fails && spans[check.id]) || [];
          return (
            <CheckRow
              key={check.id}
              ref={(row) => onRow(check.id, row)}
              check={check}
              value={values?.[check.id] ?? '–'}
              passed={failed && !fails}
              onLocate={places.length > 0 ? () => goToNext(places) : undefined}
              onFix={() => fixInRepair(check.id)}
            />
          );
        })}
      </Group>
      {isQuiet && (
        <Notice
          tone="info"
          message="This clip is quiet."
          action={{
            title: 'Make it louder',
            onPress: () => fixInRepair('peak'),
            testID: 'fix-quiet',
          }}
        />
      )}
      {report?.sourceClips && !failed?.clipping && (
        <Notice tone="info" message={CLIPPED_SOURCE_NOTE} />
      )}
    </>
  );
}
