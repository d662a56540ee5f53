/** Some systems file Ogg and WebM recordings, and all videos, outside `audio/*`. */
export const AUDIO_MIME_TYPES = [
  'audio/*',
  'video/*',
  'application/ogg',
  'application/mp4',
  'application/x-matroska',
];

/** Desktop systems have no type for some of these, so the types alone would hide them. */
export const AUDIO_EXTENSIONS = [
  ...['.aac', '.aif', '.aifc', '.aiff', '.bwf', '.caf', '.flac', '.m4a', '.m4b', '.m4r', '.mka'],
  ...['.mp2', '.oga', '.opus', '.rf64', '.w64', '.weba'],
  ...['.3g2', '.3ga', '.3gp', '.3gpp', '.avi', '.m2ts', '.m4v', '.mkv', '.mov', '.mts', '.ts'],
];
