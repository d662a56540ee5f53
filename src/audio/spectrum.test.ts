import { describe, expect, it } from 'vitest';

import { analyserSpectrumDb } from '@test/stand-ins/audio-context';

import { bandLevelsDb, createSoundFrame, removeOffset, rms, spectralCentroidHz } from './spectrum';

function tones(sampleRate: number, ...parts: [hz: number, amplitude: number, phase?: number][]) {
  const sound = { ...createSoundFrame(), sampleRate };
  for (const [hz, amplitude, phase = 0] of parts) {
    sound.waveform.forEach((_, n) => {
      sound.waveform[n] += amplitude * Math.sin((2 * Math.PI * hz * n) / sampleRate + phase);
    });
  }
  sound.spectrumDb.set(analyserSpectrumDb(sound.waveform));
  return sound;
}

const middleHz = (band: number, sampleRate: number) =>
  40 * (Math.min(16000, sampleRate / 2) / 40) ** ((band + 0.5) / 32);

describe('bands', () => {
  it.each([8000, 44100, 96000])('light for a tone in any one of the 32, at %i Hz', (rate) => {
    for (let band = 0; band < 32; band++) {
      // A low tone is longer than the window, so its level depends on the moment: take its crest.
      const hz = middleHz(band, rate);
      const crestInMiddle = Math.PI / 2 - (2 * Math.PI * hz * 512) / rate;
      const levels = bandLevelsDb(tones(rate, [hz, 0.5, crestInMiddle]));
      expect(levels).toHaveLength(32);
      expect(levels[band], `band ${band}`).toBeGreaterThan(-12);
      expect(Math.max(...levels) - levels[band], `band ${band}`).toBeLessThan(5);
    }
  });

  it('give a tone its level in dBFS, and leave far bands dark', () => {
    // 1,000 Hz is 17.2 of the 32 steps from 40 Hz to 16 kHz.
    const levels = bandLevelsDb(tones(48000, [1000, 0.1]));
    expect(levels.indexOf(Math.max(...levels))).toBe(17);
    expect(Math.abs(levels[17] + 20)).toBeLessThan(1.2);
    expect(Math.max(...levels.slice(0, 14), ...levels.slice(20))).toBeLessThan(-75);
  });

  it('stay finite in digital silence', () => {
    expect(bandLevelsDb(tones(48000)).every((db) => Number.isFinite(db) && db < -100)).toBe(true);
  });
});

it('measures the RMS of a sine', () => {
  expect(rms(tones(48000, [750, 0.5]))).toBeCloseTo(0.5 / Math.SQRT2, 4);
});

it.each([190, 3000])(
  'shows a faint %i Hz tone on a large offset as it shows the tone alone',
  (hz) => {
    const alone = tones(48000, [hz, 0.01]);
    const offset = tones(48000, [hz, 0.01], [0, 0.36, Math.PI / 2]);
    removeOffset(offset);
    const visibleDb = (sound: typeof alone) => bandLevelsDb(sound).map((db) => Math.max(-72, db));
    expect(visibleDb(offset)).toEqual(visibleDb(alone).map((db) => expect.closeTo(db, 1)));
    expect(rms(offset)).toBeCloseTo(0.01 / Math.SQRT2, 3);
    expect(spectralCentroidHz(offset)! / hz).toBeCloseTo(1, 1);
  },
);

it('still shows deep bass once the offset is out', () => {
  const sound = tones(48000, [70, 0.5]);
  removeOffset(sound);
  expect(Math.max(...bandLevelsDb(sound).slice(0, 5))).toBeGreaterThan(-9);
});

describe('the spectral centroid', () => {
  it.each([
    [48000, 440],
    [48000, 8000],
    [8000, 3000],
  ])('at %i Hz lies on a tone of %i Hz', (rate, hz) => {
    expect(spectralCentroidHz(tones(rate, [hz, 0.5]))! / hz).toBeCloseTo(1, 1);
  });

  it('weighs two tones by magnitude', () => {
    const centroidHz = spectralCentroidHz(tones(48000, [1000, 0.6], [5000, 0.2]))!;
    expect(Math.abs(centroidHz - 2000)).toBeLessThan(20);
  });

  it('is absent in silence', () => {
    expect(spectralCentroidHz(tones(48000))).toBeNull();
  });
});
