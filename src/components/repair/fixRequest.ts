import { createStore } from 'zustand/vanilla';

import type { CheckName } from '@/audio/checks';

export type RepairSwitch = 'removeDc' | 'normalize' | 'trimSilence' | 'shortenPauses' | 'toMono';

const REPAIR_FOR: Record<CheckName, RepairSwitch> = {
  peak: 'normalize',
  clipping: 'normalize',
  dc: 'removeDc',
  silence: 'trimSilence',
  imbalance: 'toMono',
};

/** The repair that the Repair panel should scroll to and light up, once it is on screen. */
export const fixRequestStore = createStore<{ wanted: RepairSwitch | null }>(() => ({
  wanted: null,
}));

export const requestFix = (check: CheckName) =>
  fixRequestStore.setState({ wanted: REPAIR_FOR[check] });

export const clearFixRequest = () => fixRequestStore.setState({ wanted: null });
