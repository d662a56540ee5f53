// ffmpeg takes longer to start than most tests take to run, and many tests ask it for the same thing.
// The test runners name a folder in which its results are kept. Benchmarks name none, as they time it.
import { execFileSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { existsSync, mkdirSync, readFileSync, renameSync, statSync, writeFileSync } from 'node:fs';
import { dirname, extname, isAbsolute, join } from 'node:path';

const MAX_KEPT_BYTES = 16 * 1024 ** 2;

export const run = (program: string, args: string[]) =>
  execFileSync(program, args, { maxBuffer: 2 ** 31, stdio: ['ignore', 'pipe', 'pipe'] });

const isLarge = (path: string) => statSync(path).size > MAX_KEPT_BYTES;

/** Other workers read the folder too, so a result gets its name only once it is whole. */
function keep(path: string, result: Buffer) {
  mkdirSync(dirname(path), { recursive: true });
  writeFileSync(`${path}.${process.pid}`, result);
  renameSync(`${path}.${process.pid}`, path);
}

/** As `run`, for a program that reads each file named after `-i`, and writes one file or prints. */
export function runOnce(program: 'ffmpeg' | 'ffprobe', args: string[]): Buffer {
  const folder = process.env.FFMPEG_RESULTS_DIR;
  const inputs = args.filter((arg, at) => args[at - 1] === '-i' && existsSync(arg));
  const output = args.find((arg) => isAbsolute(arg) && !inputs.includes(arg));
  if (!folder || inputs.some(isLarge)) return run(program, args);

  const command = args.map((arg) => (arg === output || inputs.includes(arg) ? extname(arg) : arg));
  const hash = createHash('sha1').update(JSON.stringify([program, command]));
  for (const input of inputs) hash.update(readFileSync(input));
  const kept = join(folder, hash.digest('hex'));

  if (existsSync(kept)) {
    if (!output) return readFileSync(kept);
    writeFileSync(output, readFileSync(kept));
    return Buffer.alloc(0);
  }
  const printed = run(program, args);
  if (output && !isLarge(output)) keep(kept, readFileSync(output));
  else if (printed.length > 0 && printed.length <= MAX_KEPT_BYTES) keep(kept, printed);
  return printed;
}
