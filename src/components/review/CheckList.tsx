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

export function CheckList({ onRow }: { onRow: (check: CheckName, row: View | null) => void }) {
  const editor = useEditor();
  const projectId = useEditorState((state) => state.projectId);
  const { listed, report, values, failed } = useChecks();
  const spans: Partial<Record<CheckName, FrameSpan[]>> = {
    clipping: report?.clippedSpans,
    silence: report?.silentSpans,
  };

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
      {report?.sourceClips && !failed?.clipping && (
        <Notice tone="info" message={CLIPPED_SOURCE_NOTE} />
      )}
    </>
  );
}
