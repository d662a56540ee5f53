import fc from 'fast-check';
import { expect, it } from 'vitest';

import { numberedFileName, safeFileName } from './fileName';

it.each([
  ['Interview', 'Interview.wav'],
  ['  Take 1.2  ', 'Take 1.2.wav'],
  ['Take 1.5 🎸.WAV', 'Take 1.5 🎸.wav'],
  ['song.mp3 ', 'song.wav'],
  ['../../etc/passwd', 'etc passwd.wav'],
  ['C:\\Users\\me', 'C Users me.wav'],
  ['what?*<>|"', 'what.wav'],
  ['Take #2, 50%', 'Take 2, 50.wav'],
  ['.hidden...', 'hidden.wav'],
  ['two\nlines\u0000', 'two lines.wav'],
  ['a\u202evaw.exe', 'avaw.exe.wav'],
  ['Café 会議 🎙️', 'Café 会議 🎙️.wav'],
  ['con', 'con_.wav'],
  ['', 'Clip.wav'],
  ['...', 'Clip.wav'],
  ['. /..', 'Clip.wav'],
  ['.wav', 'Clip.wav'],
  ['x'.repeat(300), `${'x'.repeat(120)}.wav`],
  ['🎵'.repeat(300), `${'🎵'.repeat(30)}.wav`],
])('names a file typed as %j', (typed, name) => {
  expect(safeFileName(typed, 'wav')).toBe(name);
});

it('gives any text one short, visible name that a second pass leaves alone', () => {
  const pieces = fc.oneof(
    fc.string({ unit: 'binary' }),
    fc.constantFrom('.', ' ', '/', '\ud83c', '.wav'),
  );
  const property = fc.property(fc.array(pieces, { size: 'medium' }), (typed) => {
    const name = safeFileName(typed.join(''), 'm4a');
    expect(name).toMatch(/^[^./\\ ][^/\\]*\.m4a$/);
    expect(name).not.toContain('..');
    expect(Buffer.byteLength(name)).toBeLessThan(128);
    expect(decodeURIComponent(encodeURIComponent(name))).toBe(name);
    expect(safeFileName(name, 'm4a')).toBe(name);
  });
  fc.assert(property, { seed: 1, numRuns: 1000 });
});

it.each([
  ['a.wav', ['b.wav'], 'a.wav'],
  ['a.wav', ['A.WAV'], 'a (2).wav'],
  ['v1.2.wav', ['v1.2.wav', 'v1.2 (2).wav'], 'v1.2 (3).wav'],
  ['caf\u00e9.wav', ['cafe\u0301.wav'], 'caf\u00e9 (2).wav'],
])('numbers %s beside %j', (name, taken, numbered) => {
  expect(numberedFileName(name, taken)).toBe(numbered);
});
