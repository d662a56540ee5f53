import { useEffect, useState } from 'react';
import { useStore } from 'zustand';

import { clearCachedPreviews, measureStorage } from '@/actions/manage';
import { formatBytes } from '@/components/shared/format';
import { Group } from '@/components/shared/Group';
import { Row } from '@/components/shared/Row';
import { showErrorToast, showToast } from '@/components/shared/toast';
import { libraryStore } from '@/storage/library';

type Usage = Awaited<ReturnType<typeof measureStorage>>;

/** Previews grow while a recording is still being read. */
const MEASURE_AGAIN_MS = 1000;

export function StorageUse() {
  const projectCount = useStore(libraryStore, ({ records }) => Object.keys(records).length);
  const [clearings, setClearings] = useState(0);
  const [usage, setUsage] = useState<Usage | 'Measuring…' | 'Unknown'>('Measuring…');

  useEffect(() => {
    let isLatest = true;
    let timer: ReturnType<typeof setTimeout> | undefined;
    async function measure() {
      const startMs = performance.now();
      const measured = await measureStorage().catch(() => 'Unknown' as const);
      if (!isLatest) return;
      setUsage(measured);
      // A large library takes longer to measure, and is measured less often.
      timer = setTimeout(
        () => void measure(),
        MEASURE_AGAIN_MS + 4 * (performance.now() - startMs),
      );
    }
    void measure();
    return () => {
      isLatest = false;
      clearTimeout(timer);
    };
  }, [projectCount, clearings]);

  const clear = () =>
    clearCachedPreviews()
      .then(() => showToast('Previews cleared'), showErrorToast)
      .then(() => setClearings((count) => count + 1));
  const shown = (part: keyof Usage) =>
    typeof usage === 'string' ? usage : formatBytes(usage[part]);

  return (
    <Group title="Storage" footer="Previews are rebuilt when you open a project.">
      <Row title="Storage used" value={shown('totalBytes')} valueTestID="storage-used" />
      <Row title="Cached previews" value={shown('cacheBytes')} valueTestID="storage-cached" />
      <Row title="Clear cached previews" onPress={() => void clear()} />
    </Group>
  );
}
