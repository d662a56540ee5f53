const FALLBACK_STEM = 'Clip';
/** File systems allow 255 bytes, and encrypted ones fewer. This leaves room for " (2).wav". */
const MAX_STEM_BYTES = 120;

/** Reserved on some file system, or special in the URIs by which a phone names files. */
const RESERVED_CHARACTERS = /[/\\:*?"<>|#%\u0000-\u001f\u007f-\u009f]/g;
/** Invisible marks that can make a name read differently from what it is. */
const DIRECTION_MARKS = /[\u200b\u200e\u200f\u202a-\u202e\u2066-\u2069\ufeff]/g;
const BROKEN_SURROGATE = /^[\ud800-\udfff]$/;
const AUDIO_EXTENSION =
  /\.(wave?|bwf|rf64|w64|m4[abrv]|mp[234]|aac|aif[cf]?|flac|og[ag]|opus|web[am]|caf|amr|mk[av]|mov|avi|3g(2|a|pp?)|(m2?)?ts)$/i;
/** A closing " (2)" tells files apart, so it outlasts the shortening of a name. */
const BEFORE_NUMBER = /(?= \(\d{1,4}\)$)/;
const WINDOWS_DEVICE = /^(con|prn|aux|nul|com\d|lpt\d)(?=\.|$)/i;

/** Other endings are part of the name, as in "Lecture 3.1". */
export const withoutAudioExtension = (name: string) => name.replace(AUDIO_EXTENSION, '');

const trimEnds = (text: string) => text.replace(/^[. ]+|[. ]+$/g, '');

/** Whole characters, up to a size in UTF-8. */
function limitBytes(text: string, maxBytes: number): string {
  let kept = '';
  let sizeBytes = 0;
  for (const character of text) {
    const code = character.codePointAt(0) ?? 0;
    sizeBytes += code < 0x80 ? 1 : code < 0x800 ? 2 : code < 0x10000 ? 3 : 4;
    if (sizeBytes > maxBytes) break;
    kept += character;
  }
  return kept;
}

/** Whatever was typed, as one visible file name with this extension. */
export function safeFileName(typed: string, extension: string): string {
  const plain = Array.from(typed)
    .filter((character) => !BROKEN_SURROGATE.test(character))
    .join('')
    .replace(DIRECTION_MARKS, '')
    .replace(RESERVED_CHARACTERS, ' ')
    .replace(/\s+/g, ' ')
    .replace(/\.{2,}/g, '.')
    .replace(/[. ]+$/, '');
  const [name, number = ''] = trimEnds(withoutAudioExtension(plain)).split(BEFORE_NUMBER);
  const stem = trimEnds(limitBytes(name, MAX_STEM_BYTES)).replace(WINDOWS_DEVICE, '$1_');
  return `${stem || FALLBACK_STEM}${number}.${extension}`;
}

/** `name` if it is free, or else the first free of "name (2)", "name (3)"… */
export function numberedFileName(name: string, takenNames: Iterable<string>): string {
  // Phones' folders take names that differ only in case or in composition for the same name.
  const folded = (text: string) => text.normalize().toLowerCase();
  const taken = new Set(Array.from(takenNames, folded));
  let candidate = name;
  for (let number = 2; taken.has(folded(candidate)); number += 1) {
    candidate = name.replace(/(\.[^.]*)?$/, ` (${number})$1`);
  }
  return candidate;
}
