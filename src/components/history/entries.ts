import type { ExportRecord, ProjectRecord } from '@/storage/schema';

export type HistoryEntry =
  { key: string; heading: string } | { key: string; exported: ExportRecord };

/** Exports under their clips, newest first. Deleted clips come last, and a lone clip needs no heading. */
export function historyEntries({
  clips,
  exports,
}: Pick<ProjectRecord, 'clips' | 'exports'>): HistoryEntry[] {
  const groups = new Map(
    clips.map(({ id, name }) => [id, { heading: name, rows: [] as HistoryEntry[] }]),
  );
  for (const exported of [...exports].reverse()) {
    const group = groups.get(exported.clipId) ?? {
      heading: `${exported.clipName} (deleted)`,
      rows: [],
    };
    groups.set(exported.clipId, group);
    group.rows.push({ key: exported.id, exported });
  }
  return [...groups].flatMap(([key, { heading, rows }]) =>
    groups.size > 1 && rows.length > 0 ? [{ key, heading }, ...rows] : rows,
  );
}
