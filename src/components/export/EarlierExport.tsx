import { restoreWithOptions } from '@/actions/export';
import type { Clip } from '@/audio/edit';
import { Notice } from '@/components/shared/Notice';
import type { ExportRecord, ProjectRecord } from '@/storage/schema';
import { sameSpan } from '@/trim/bounds';

import { listedName } from './wording';

interface Props {
  record: ProjectRecord;
  exported: ExportRecord;
  clip: Clip;
}

/** An export that no longer matches the screen. It is saved and shared only from the history. */
export function EarlierExport({ record, exported, clip }: Props) {
  const sameCut = sameSpan(clip.edit.cut, exported.madeFrom.cut);
  return (
    <Notice
      tone="info"
      message={`${listedName(record, exported)} is ${exported.status}, but was made ${sameCut ? 'with other settings' : 'from another cut'}.`}
      action={{
        title: sameCut ? 'Restore settings' : 'Restore that cut',
        onPress: () => restoreWithOptions(exported),
        testID: 'export-restore',
      }}
      testID="export-earlier"
    />
  );
}
