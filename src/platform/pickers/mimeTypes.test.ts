import { expect, test } from 'vitest';

import { AUDIO_EXTENSIONS, AUDIO_MIME_TYPES } from './mimeTypes';

const letsThrough = (type: string) =>
  AUDIO_MIME_TYPES.some((allowed) => [type, type.replace(/\/.*/, '/*')].includes(allowed));

test.each([
  ['.mkv', ['video/x-matroska', 'video/matroska', 'application/x-matroska']],
  ['.mka', ['audio/x-matroska']],
  ['.3gp', ['video/3gpp', 'audio/3gpp']],
  ['.3g2', ['video/3gpp2']],
  ['.mov', ['video/quicktime']],
  ['.m4v', ['video/x-m4v', 'application/mp4']],
  ['.avi', ['video/x-msvideo']],
  ['.m2ts', ['video/mp2t']],
  ['.opus', ['audio/ogg', 'application/ogg']],
  ['.caf', ['audio/x-caf']],
])(
  'the picker shows %s, by its ending and by each type that systems give it',
  (extension, types) => {
    expect(AUDIO_EXTENSIONS).toContain(extension);
    expect(types.filter(letsThrough)).toEqual(types);
  },
);

test('the picker hides pictures and documents', () => {
  expect(['image/jpeg', 'application/pdf', 'text/plain'].filter(letsThrough)).toEqual([]);
});
