import { expect, test } from 'vitest';

import type { Checks } from '@/audio/types';

import { checkValues } from './checkRows';

const CLEAN: Checks = {
  peakDbfs: -6,
  clippedSamples: 0,
  dcOffset: 0,
  headSilenceMs: 0,
  tailSilenceMs: 0,
  channelImbalanceDb: 0,
};

test.each<[Partial<Checks>, object]>([
  [{ peakDbfs: -Infinity }, { peak: '−∞ dBFS' }],
  [{ peakDbfs: -0.0003 }, { peak: '0.0 dBFS' }],
  [{ peakDbfs: -0.00876 }, { peak: '−0.01 dBFS' }],
  [{ peakDbfs: -0.04 }, { peak: '−0.04 dBFS' }],
  [{ dcOffset: -0.01 }, { dc: '−0.0100' }],
  [{ dcOffset: -0.01002 }, { dc: '−0.0101' }],
  [{ channelImbalanceDb: 5.98 }, { imbalance: 'Left +6.0 dB' }],
  [{ channelImbalanceDb: 6.02 }, { imbalance: 'Left +6.1 dB' }],
  [{ peakDbfs: 2.04 }, { peak: '+2.0 dBFS' }],
  [{ clippedSamples: 1 }, { clipping: '1 sample' }],
  [{ clippedSamples: 12345 }, { clipping: '12,345 samples' }],
  [{ dcOffset: -0.0512 }, { dc: '−0.0512' }],
  [{ headSilenceMs: 450, tailSilenceMs: 1050 }, { silence: 'Head 450 ms, tail 1.05 s' }],
  [{ channelImbalanceDb: null }, { imbalance: 'Mono' }],
  [{ channelImbalanceDb: -0.01 }, { imbalance: '0.0 dB' }],
  [{ channelImbalanceDb: -7.26 }, { imbalance: 'Right +7.3 dB' }],
  [{ channelImbalanceDb: 120 }, { imbalance: 'Right is silent' }],
])('shows %o as %o', (measured, shown) => {
  expect(checkValues({ ...CLEAN, ...measured })).toMatchObject(shown);
});
