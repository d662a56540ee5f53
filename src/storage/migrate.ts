/**
 * Reads what format version 1 stored, as version 2. Nothing is written here: a project is stored in
 * the new form with its next change, and until that write is whole the old entry stays as it was.
 */
import * as v from 'valibot';

import { DEFAULT_REPAIR } from '@/audio/repair';

import { firstClip } from './records';
import {
  clipSchema,
  exportRecordSchema,
  FORMAT_VERSION,
  preferencesSchema,
  projectHeadSchema,
} from './schema';

/** Only the shape is asked of the old entry. Its values are checked once they are in their new places. */
const fields = v.looseObject({});

const version1Shape = v.looseObject({
  formatVersion: v.literal(1),
  project: v.looseObject({ id: v.string(), name: v.string() }),
  source: fields,
  selection: fields,
  repair: fields,
  exports: v.array(
    v.looseObject({ fileName: v.string(), madeFrom: v.looseObject({ repair: fields }) }),
  ),
});

const editOf = ({ cut, snapToZero }: Record<string, unknown>, repair: object) => ({
  cut,
  removed: [],
  repair: { ...DEFAULT_REPAIR, ...repair },
  snapToZero,
});

/** Version 1 played a file's first track straight through from one frame, whatever its clock said. */
function sourceAsVersion2({ originFrame, ...source }: Record<string, unknown>) {
  const { frameCount, sampleRate } = source;
  const whole = { startFrame: 0, endFrame: frameCount, streamFrame: originFrame, sampleRate };
  // Of a kind that it did not know, it kept neither the true rate nor where the sound starts.
  const timeline = source.codec === 'unknown' ? null : [whole];
  return { ...source, trackIndex: 0, trackName: null, timeline, gapsClosed: false };
}

function projectAsVersion2(old: v.InferOutput<typeof version1Shape>): unknown {
  const { project, selection, repair } = old;
  const { playheadFrame, loop, lengthLocked, fitted, zoom, viewStartFrame } = selection;
  const clip = { ...firstClip(project.id, editOf(selection, repair)), lengthLocked };
  const exports = old.exports.map((exported) => {
    const stem = exported.fileName.replace(/\.\w+$/, '');
    return {
      ...exported,
      clipId: clip.id,
      clipName: clip.name,
      typedName: stem === project.name ? undefined : stem,
      madeFrom: editOf(exported.madeFrom, exported.madeFrom.repair),
    };
  });
  // Version 1 offered the last export's name for the next.
  const text = exports.at(-1)?.typedName;
  return {
    ...old,
    formatVersion: FORMAT_VERSION,
    source: sourceAsVersion2(old.source),
    clips: [clip],
    workspace: {
      activeClipId: clip.id,
      playheadFrame,
      loop,
      viewport: { fitted, zoom, startFrame: viewStartFrame },
    },
    exportChoice: {
      options: {},
      typedNames: text
        ? [{ clipId: clip.id, clipName: clip.name, projectName: project.name, text }]
        : [],
    },
    exports,
  };
}

export const version1Project = v.pipe(
  version1Shape,
  v.transform(projectAsVersion2),
  v.object({
    ...projectHeadSchema.entries,
    clips: v.array(clipSchema),
    exports: v.array(exportRecordSchema),
  }),
);

export const version1Preferences = v.pipe(
  v.looseObject({ formatVersion: v.literal(1) }),
  v.transform((old): unknown => ({ ...old, formatVersion: FORMAT_VERSION })),
  preferencesSchema,
);
