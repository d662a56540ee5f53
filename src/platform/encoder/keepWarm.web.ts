// Each encoder is a new worker. A browser shares their compiled code only while one of them lives,
// and compiling it takes longer than encoding a short clip. So an idle one is kept for a while.
import type { Encoding } from '@/audio/m4a/piece';

const KEPT_MS = 10_000;

let idle: Promise<{ close(): Promise<void> } | null> | null = null;
let closing: ReturnType<typeof setTimeout> | undefined;

async function openIdle({ openEncoder, track }: Encoding) {
  const encoder = await openEncoder(track, () => {});
  // Its worker starts with the first frame.
  await encoder.add(new Uint8Array(track.channels * 2));
  return encoder;
}

function closeIdle() {
  idle?.then((encoder) => encoder?.close()).catch(() => {});
  idle = null;
}

/** A failure here is left for the export's own encoder to meet and report. */
export function keepEncoderWarm(encoding: Encoding): void {
  idle ??= openIdle(encoding).catch(() => null);
  clearTimeout(closing);
  closing = setTimeout(closeIdle, KEPT_MS);
}
