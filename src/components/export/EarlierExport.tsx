import { isOfClip, restoreWithOptions } from '@/actions/export';
import type { Clip } from '@/audio/edit';
import { Notice } from '@/components/shared/Notice';
import type { ExportRecord, ProjectRecord } from '@/storage/schema';

import { listedName } from './wording';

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
        onPress: () => restoreWithOptions(exported),
        testID: 'export-restore',
      }}
      testID="export-earlier"
    />
  );
}
