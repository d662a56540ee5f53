import * as v from 'valibot';

export const FORMAT_VERSION = 2;
export const NAME_MAX_CHARACTERS = 80;

export const id = v.pipe(v.string(), v.uuid());
export const isoTime = v.pipe(v.string(), v.isoTimestamp());
export const finite = v.pipe(v.number(), v.finite());
export const count = v.pipe(v.number(), v.safeInteger(), v.minValue(0));
export const sha256 = v.pipe(v.string(), v.regex(/^[0-9a-f]{64}$/));
export const span = { startFrame: count, endFrame: count };
export const within = (range: { min: number; max: number }) =>
  v.pipe(v.number(), v.minValue(range.min), v.maxValue(range.max));

/** The name of a project or a clip. */
export const nameSchema = v.pipe(
  v.string(),
  v.trim(),
  v.check(
    (name) => name.length > 0 && [...name].length <= NAME_MAX_CHARACTERS,
    `Use 1 to ${NAME_MAX_CHARACTERS} characters`,
  ),
);
