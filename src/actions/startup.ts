import { Fault } from '@/audio/errors';
import { privateFiles } from '@/platform/files';
import { watchIncoming } from '@/platform/pickers/incoming';
import { scheduler } from '@/platform/scheduler';
import { removeSharedCopies } from '@/platform/share';
import { waitForOnlyTab } from '@/platform/tabLock';
import { libraryStore, updateRecord } from '@/storage/library';
import { loadLibrary } from '@/storage/load';
import { removeOrphans } from '@/storage/privateFolder';
import { withInterruptedExportsFailed } from '@/storage/records';

import { resumeUnfinished } from './background';
import { importWaiting, receiveFile } from './import';
import { removeInterruptedSave } from './save';
import { tidy } from './tasks';

/** Clears up after whatever was under way when the app last stopped. New work waits for it. */
const recover = () =>
  tidy(
    () => false,
    async () => {
      const job = scheduler.createJob('view');
      const { records, unreadableIds } = libraryStore.getState();
      // None of this is needed to open the library, and the next launch tries it again.
      await Promise.allSettled([
        ...Object.keys(records).map((id) => updateRecord(id, withInterruptedExportsFailed)),
        removeInterruptedSave(job),
        removeOrphans(Object.values(records), unreadableIds),
        removeSharedCopies(),
      ]);
    },
  );

async function launch() {
  libraryStore.setState({ status: 'loading', loadError: null });
  try {
    await privateFiles.prepare();
    await waitForOnlyTab(() => libraryStore.setState({ status: 'otherTab' }));
    libraryStore.setState({ ...(await loadLibrary(scheduler.createJob('view'))), status: 'ready' });
  } catch (error) {
    const loadError =
      error instanceof Fault
        ? error.message
        : "Your projects couldn't be read. Nothing was changed.";
    return libraryStore.setState({ status: 'failed', loadError });
  }
  await recover();
  importWaiting();
  resumeUnfinished();
}

let launching: Promise<void> | null = null;

/**
 * Never rejects. Call it for each new window, and to retry after `failed`. A second tab goes on
 * once the first closes.
 */
export function startUp(): Promise<void> {
  const isRetry = libraryStore.getState().status === 'failed';
  if (!isRetry) watchIncoming(receiveFile).catch(() => {});
  if (!launching || isRetry) launching = launch();
  return launching;
}
