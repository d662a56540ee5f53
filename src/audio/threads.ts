import type { Job } from './scheduler';

/** A function of plain values and typed arrays alone, which can therefore run on any thread. */
export type PortableWork<Input, Output> = (input: Input, job: Job) => Promise<Output>;

/** Where the loops over every sample or byte of a long file run. */
export interface Threads {
  /** How many pieces of work to keep under way, so that no thread waits for its next. */
  readonly piecesAtOnce: number;
  /** Takes over the buffers of all typed arrays in `input`. Another thread meets no checkpoint of `job`. */
  run<Input, Output>(work: PortableWork<Input, Output>, input: Input, job: Job): Promise<Output>;
}

/** One piece is read while another is worked on. */
export const THIS_THREAD: Threads = {
  piecesAtOnce: 2,
  run: (work, input, job) => work(input, job),
};
