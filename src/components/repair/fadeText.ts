import { FADE_RANGE_MS } from '@/storage/schema';
import { readTypedTime } from '@/trim/parseTime';

const ANY_LENGTH = { minMs: 0, maxMs: Number.MAX_SAFE_INTEGER };

/** A typed fade in whole milliseconds, or what is wrong with it. A bare number is in ms. */
export function readTypedFade(text: string): number | 'tooLong' | 'unreadable' {
  const typed = readTypedTime(/[a-z:]/i.test(text) ? text : `${text}ms`, 'Fade', ANY_LENGTH);
  if (!('ms' in typed) || !Number.isInteger(typed.ms)) return 'unreadable';
  return typed.ms > FADE_RANGE_MS.max ? 'tooLong' : Math.abs(typed.ms);
}
