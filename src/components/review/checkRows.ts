import {
  DC_LIMIT,
  IMBALANCE_LIMIT_DB,
  MAX_IMBALANCE_DB,
  SILENCE_DBFS,
  failedChecks,
  type CheckName,
} from '@/audio/checks/limits';
import { formatCount, formatDbfs, formatSigned } from '@/audio/numberText';
import type { Checks } from '@/audio/types';
import { formatShortDuration } from '@/components/shared/format';

export interface Check {
  id: CheckName;
  title: string;
  shortTitle: string;
  rule: string;
}

const CHECKS: Check[] = [
  { id: 'peak', title: 'Peak', shortTitle: 'Peak', rule: 'Limit: under 0 dBFS' },
  { id: 'clipping', title: 'Clipping', shortTitle: 'Clipping', rule: 'Limit: 0 samples' },
  { id: 'dc', title: 'DC offset', shortTitle: 'DC', rule: `Limit: ±${DC_LIMIT}` },
  {
    id: 'silence',
    title: 'Silence',
    shortTitle: 'Silence',
    rule: `Limit: ${formatDbfs(SILENCE_DBFS, 0)}`,
  },
  {
    id: 'imbalance',
    title: 'Balance',
    shortTitle: 'Balance',
    rule: `Imbalance limit: ${IMBALANCE_LIMIT_DB} dB`,
  },
];

/** A recording with one channel has no balance to check. */
export const checksFor = (sourceChannels: number) =>
  CHECKS.filter(({ id }) => id !== 'imbalance' || sourceChannels > 1);

export const CLIPPED_SOURCE_NOTE =
  'The source clips. Lowering the level passes the check, but does not restore the clipped peaks.';

/** Rounded as usual, except that a value over its limit is never shown as the limit itself. */
function formatAgainst(limit: number, value: number, decimals: number) {
  const leastOver = limit + 10 ** -decimals;
  const justOver = Math.abs(value) > limit && Math.abs(value) < leastOver;
  return formatSigned(justOver ? Math.sign(value) * leastOver : value, decimals);
}

function describeImbalance(differenceDb: number | null): string {
  if (differenceDb === null) return 'Mono';
  const [louder, quieter] = differenceDb > 0 ? ['Left', 'Right'] : ['Right', 'Left'];
  if (Math.abs(differenceDb) >= MAX_IMBALANCE_DB) return `${quieter} is silent`;
  const amount = formatAgainst(IMBALANCE_LIMIT_DB, Math.abs(differenceDb), 1);
  return Number(amount) === 0 ? '0.0 dB' : `${louder} ${amount} dB`;
}

/** Each check's measurement, ready to show. */
export function checkValues(checks: Checks): Record<CheckName, string> {
  const { clippedSamples, headSilenceMs, tailSilenceMs } = checks;
  // "0.0 dBFS" is kept for a peak that fails.
  const justUnder = !failedChecks(checks).peak && checks.peakDbfs >= -0.05;
  return {
    peak: formatDbfs(checks.peakDbfs, justUnder ? 2 : 1),
    clipping: formatCount(clippedSamples, 'sample'),
    dc: formatAgainst(DC_LIMIT, checks.dcOffset, 4),
    silence: `Head ${formatShortDuration(headSilenceMs)}, tail ${formatShortDuration(tailSilenceMs)}`,
    imbalance: describeImbalance(checks.channelImbalanceDb),
  };
}
