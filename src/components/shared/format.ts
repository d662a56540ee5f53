import { format as formatPattern } from 'date-fns/format';

import { formatMs } from '@/trim/timeText';

const UNITS = ['B', 'KB', 'MB', 'GB', 'TB'];

/** In units of 1,024, like the limits on a file's size: "512 B", "1.5 MB", "240 MB". */
export function formatBytes(bytes: number): string {
  let amount = bytes;
  let unit = 0;
  while (amount >= 1023.5 && unit < UNITS.length - 1) {
    amount /= 1024;
    unit++;
  }
  return `${amount.toFixed(unit > 0 && amount < 99.95 ? 1 : 0)} ${UNITS[unit]}`;
}

export const formatDay = (isoTime: string) => formatPattern(isoTime, 'd MMM yyyy');

export const formatDateTime = (isoTime: string) => formatPattern(isoTime, "d MMM yyyy 'at' HH:mm");

/** "450 ms", "1.05 s", "02:10.500". */
export function formatShortDuration(ms: number): string {
  if (ms < 1000) return `${ms} ms`;
  return ms < 60_000 ? `${ms / 1000} s` : formatMs(ms);
}

/** For a length that is an estimate: "0.5 s", "12.3 s", "2:10", "1:02:03". */
export function formatRoughDuration(ms: number): string {
  if (ms < 59_950) return `${Math.round(ms / 100) / 10} s`;
  return formatMs(Math.round(ms / 1000) * 1000).replace(/^0|\.000$/g, '');
}
