/** Where things lie in the private folder. Only ids become names: never anything that a user typed. */
import { FORMATS } from '@/audio/export/formats';

import type { ExportRecord } from './schema';

export const SOURCES = 'sources';
export const EXPORTS = 'exports';
export const CACHES = 'caches';
export const ALL_FOLDERS = [SOURCES, EXPORTS, CACHES];

type ExportIdentity = Pick<ExportRecord, 'id' | 'projectId' | 'format'>;

export const sourcePath = (projectId: string) => `${SOURCES}/${projectId}`;

export const cachePath = (projectId: string) => `${CACHES}/${projectId}`;

export const exportPath = ({ id, projectId, format }: ExportIdentity) =>
  `${EXPORTS}/${projectId}_${id}.${FORMATS[format].extension}`;

/** The WAV that an encoded export is made from. */
export const encoderInputPath = (record: ExportIdentity) =>
  exportPath({ ...record, format: 'wav16' });

/** Every name in the three folders starts with the id of its project. */
export const ownerOf = (name: string) => name.split('_')[0];
