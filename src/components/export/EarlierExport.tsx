import { isOfClip, restoreWithOptions } from '@/actions/export';
import { MAX_CLIPS, type Clip } from '@/audio/edit';
import { Notice } from '@/components/shared/Notice';
import { showToast } from '@/components/shared/toast';
import type { ExportRecord, ProjectRecord } from '@/storage/schema';

import { listedName } from './wording';

/** It can bring back sound that was cut out since, so it never passes unremarked. False if refused. */
export function restoreAndTell(exported: ExportRecord): boolean {
  const restored = restoreWithOptions(exported);
  showToast(
    restored ? 'Clip restored. Undo takes it back.' : `A project holds up to ${MAX_CLIPS} clips`,
  );
  return restored;
}

interface Props {
  record: ProjectRecord;
  exported: ExportRecord;
  clip: Clip;
}

/** An export that no longer matches the screen. It is saved and shared only from the history. */
export function EarlierExport({ record, exported, clip }: Props) {
  const sameSound = isOfClip(exported, clip, record.source);
  return (
    <Notice
      tone="info"
      message={`${listedName(record, exported)} is ${exported.status}, but ${sameSound ? 'was made with other settings' : 'the clip has changed since'}.`}
      action={{
        title: sameSound ? 'Restore settings' : 'Restore that clip',
        onPress: () => (sameSound ? restoreWithOptions : restoreAndTell)(exported),
        testID: 'export-restore',
      }}
      testID="export-earlier"
    />
  );
}
