import { formatMs } from './timeText';
import { framesPerPt, xToFrame, type TimeAxis } from './viewport';

const STEPS_MS = [
  1, 2, 5, 10, 20, 50, 100, 200, 500, 1000, 2000, 5000, 10_000, 15_000, 30_000, 60_000, 120_000,
  300_000, 600_000, 900_000, 1_800_000, 3_600_000, 7_200_000,
];

export interface RulerTick {
  frame: number;
  label: string;
}

/** As few digits as tell one tick from the next. */
function tickLabel(ms: number, stepMs: number): string {
  const droppedCharacters = stepMs >= 1000 ? 4 : stepMs >= 100 ? 2 : stepMs >= 10 ? 1 : 0;
  const text = formatMs(ms).replace(/^0/, '');
  return text.slice(0, text.length - droppedCharacters);
}

/** Round times across the view and one beyond each side, far enough apart for their labels. */
export function rulerTicks(axis: TimeAxis, sampleRate: number, characterPt: number): RulerTick[] {
  const { view, widthPt } = axis;
  const toMs = (frames: number) => (frames * 1000) / sampleRate;
  const msPerPt = toMs(framesPerPt(axis));
  const rightMs = toMs(Math.min(view.frameCount, xToFrame(axis, widthPt)));
  const hasRoom = (step: number) =>
    step / msPerPt >= (tickLabel(rightMs, step).length + 3) * characterPt;
  const stepMs = STEPS_MS.find(hasRoom) ?? STEPS_MS[STEPS_MS.length - 1];

  const ticks: RulerTick[] = [];
  const lastMs = Math.min(toMs(view.frameCount), rightMs + stepMs);
  const firstStep = Math.max(0, Math.floor(toMs(xToFrame(axis, 0)) / stepMs));
  for (let ms = firstStep * stepMs; ms <= lastMs; ms += stepMs) {
    ticks.push({ frame: (ms * sampleRate) / 1000, label: tickLabel(ms, stepMs) });
  }
  return ticks;
}

/** A length at a glance: "40 ms", "2.5 s", "58 min", "1.5 h". */
export function roughLength(ms: number): string {
  const units: [name: string, unitMs: number, belowMs: number][] = [
    ['ms', 1, 999.5],
    ['s', 1000, 99_500],
    ['min', 60_000, 99.5 * 60_000],
    ['h', 3_600_000, Infinity],
  ];
  const [name, unitMs] = units.find(([, , belowMs]) => ms < belowMs)!;
  const amount = ms / unitMs;
  return `${Number(amount.toFixed(amount < 10 ? 1 : 0))} ${name}`;
}
