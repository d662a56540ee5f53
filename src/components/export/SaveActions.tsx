import { useStore } from 'zustand';

import { deliveryStore, exportFileName, saveFiles, shareFileOf } from '@/actions/export';
import { canChooseFolder, saveStore } from '@/actions/save';
import { formatCount } from '@/audio/numberText';
import { Button, ButtonRow } from '@/components/shared/Button';
import { Notice } from '@/components/shared/Notice';
import { showToast } from '@/components/shared/toast';
import { hasFile } from '@/storage/records';
import type { ExportRecord, ProjectRecord } from '@/storage/schema';

export function announceSaved(savedCount: number): void {
  if (savedCount > 0) showToast(`${formatCount(savedCount, 'file')} saved to your folder`);
}

export const chooseFolder = (exports: readonly ExportRecord[]): void =>
  void saveFiles(exports).then(announceSaved);

/** Why the last save or share failed, if it was of any of these exports. */
export function DeliveryProblem({
  record,
  exports,
}: {
  record: ProjectRecord;
  exports: readonly ExportRecord[];
}) {
  const problems = useStore(deliveryStore, (state) => state.problems);
  const failed = exports.filter(({ id }) => problems.has(id));
  if (failed.length === 0) return null;
  const names = failed.map((exported) => exportFileName(record, exported)).join(', ');
  const reasons = [...new Set(failed.map(({ id }) => problems.get(id)))].join(' ');
  return <Notice tone="error" message={`${names}: ${reasons}`} testID="save-error" />;
}

export function SaveActions({ exported }: { exported: ExportRecord }) {
  const saving = useStore(saveStore, ({ running }) => running !== null);
  const disabled = !hasFile(exported);
  // Until the file has left the app, that is the next step.
  const kind = exported.status === 'verified' ? 'primary' : 'plain';
  const share = () => void shareFileOf(exported);
  return (
    <ButtonRow>
      {canChooseFolder && (
        <Button
          kind={kind}
          title="Choose folder"
          disabled={disabled || saving}
          onPress={() => chooseFolder([exported])}
          testID="export-choose-folder"
        />
      )}
      <Button
        kind={kind}
        icon="share"
        title="Share"
        disabled={disabled}
        onPress={share}
        testID="export-share"
      />
      <Button title="Save again" disabled={disabled} onPress={share} testID="export-save-again" />
    </ButtonRow>
  );
}
