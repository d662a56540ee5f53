/** The names of projects and clips, as they come in from a keyboard or a file. */
import * as v from 'valibot';

import { withoutAudioExtension } from '@/audio/fileName';

import { NAME_MAX_CHARACTERS, nameSchema } from './schema';

/** Anything but spaces, controls, lone accents, formatting marks and the letters drawn blank. */
const VISIBLE =
  /[^\s\0-\x1f\x7f-\x9f\xad\u0300-\u036f\u061c\u115f\u1160\u17b4\u17b5\u180b-\u180f\u200b-\u200f\u202a-\u202e\u2060-\u206f\u2800\u3164\ufe00-\ufe0f\uffa0\u{e0000}-\u{e0fff}]/u;

const onOneLine = (text: string) => text.replace(/[\s\0-\x1f\x7f-\x9f]+/g, ' ').trim();

/** Stricter than what is read from the store, where a refusal would cost the project. */
export const typedNameSchema = v.pipe(
  v.string(),
  v.transform(onOneLine),
  nameSchema,
  v.regex(VISIBLE, 'Use at least one character that can be seen'),
);

export const firstCharacters = (text: string, count: number) => [...text].slice(0, count).join('');

/** The file's name, with " (2)", " (3)"… where a project already has it. */
export function projectNameFor(fileName: string, takenNames: readonly string[]): string {
  const plain = onOneLine(withoutAudioExtension(fileName));
  const stem = VISIBLE.test(firstCharacters(plain, NAME_MAX_CHARACTERS)) ? plain : 'Untitled';
  const taken = new Set(takenNames);
  for (let number = 1; ; number++) {
    const suffix = number > 1 ? ` (${number})` : '';
    const name = firstCharacters(stem, NAME_MAX_CHARACTERS - suffix.length).trim() + suffix;
    if (!taken.has(name)) return name;
  }
}
