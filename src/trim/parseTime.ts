import { formatMs } from './timeText';

export interface MsRange {
  minMs: number;
  maxMs: number;
}

export type TypedTime = { ms: number } | { problem: string };

const NUMBER = String.raw`(\d+\.?\d*|\.\d+)`;
const CLOCK_FORM = new RegExp(String.raw`^(?:(?:(\d+):)?(\d+):|:)?${NUMBER}$`);
const UNIT_FORM = new RegExp(
  `^(?:${NUMBER}h(?:ours?|rs?)?)?(?:${NUMBER}m(?!s)(?:inutes?|ins?)?)?` +
    `(?:${NUMBER}s(?:econds?|ecs?)?)?(?:${NUMBER}ms(?:ec)?)?$`,
);
const UNIT_MS = [3_600_000, 60_000, 1000, 1];

/** Evens out what keyboards and pasting add: digit scripts, decimal commas, 1'30", case, spaces. */
function tidy(text: string): string {
  return text
    .normalize('NFKC')
    .replace(/[\u0660-\u0669\u06f0-\u06f9]/g, (digit) => String(digit.charCodeAt(0) % 16))
    .replace(/[\u0966-\u096f\u09e6-\u09ef]/g, (digit) => String((digit.charCodeAt(0) - 6) % 16))
    .replace(/[,\u066b\u3002]/g, '.')
    .replace(/[\u2212\u2013]/g, '-')
    .replace(/["\u201d]|['\u2019\u2032]{2}/g, 's')
    .replace(/['\u2019\u2032]/g, 'm')
    .replace(/(\d)\s+(?=\d)/g, '$1_') // "1 30" must not become 130.
    .replace(/[\s\u200b-\u200f\u202a-\u202e\u2066-\u2069]/g, '')
    .toLowerCase();
}

/** A bare number after a unit is in the next unit down: "1m30" is 1m30s, and "1h05" is 1h05m. */
const withLastUnit = (text: string) =>
  text.replace(/h[a-z]*[\d.]+$/, '$&m').replace(/m(?!s)[a-z]*[\d.]+$/, '$&s');

function parseTime(text: string): TypedTime {
  const tidied = tidy(text);
  const unsigned = tidied.replace(/^[-+]/, '');
  if (tidied.startsWith('+')) return { problem: 'Type the time itself, with no sign.' };
  if (/^[1-9]\d{0,2}\.\d{3}ms/.test(unsigned)) {
    return { problem: 'Type milliseconds with no separator, like 1500ms.' };
  }

  const clock = CLOCK_FORM.exec(unsigned);
  const parts = unsigned ? (clock ?? UNIT_FORM.exec(withLastUnit(unsigned)))?.slice(1) : undefined;
  if (!parts) return { problem: 'Type a time like 1:05.250, 65.25 or 250ms.' };
  if (clock && parts.some((part, at) => parts[at - 1] !== undefined && Number(part) >= 60)) {
    return { problem: 'Minutes and seconds after a colon go up to 59.' };
  }

  const ms = parts.reduce((sum, part, at) => sum + Number(part ?? 0) * UNIT_MS[at], 0);
  // Rounded to a microsecond, since 1.001 × 1000 falls just short of 1001.
  return { ms: (Math.round(ms * 1000) / 1000) * (tidied.startsWith('-') ? -1 : 1) };
}

/** Reads a typed time. Every refusal ends with the allowed range. */
export function readTypedTime(text: string, label: string, range: MsRange): TypedTime {
  const typed = parseTime(text);
  const allowed = `${label} must be from ${formatMs(range.minMs)} to ${formatMs(range.maxMs)}.`;
  if ('problem' in typed) return { problem: `${typed.problem} ${allowed}` };
  return typed.ms >= range.minMs && typed.ms <= range.maxMs ? typed : { problem: allowed };
}
