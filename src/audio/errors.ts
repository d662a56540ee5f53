export const FAULT_CODES = [
  'undecodable',
  'over-limit',
  'no-space',
  'missing-file',
  'encoder',
  'folder',
  'store',
  'unsupported',
] as const;
type FaultCode = (typeof FAULT_CODES)[number];

/** A failure whose message is written for the user, and can be shown as it is. */
export class Fault extends Error {
  constructor(
    readonly code: FaultCode,
    message: string,
  ) {
    super(message);
    this.name = 'Fault';
  }
}

const UNDECODABLE = "This file can't be decoded on this device";

/** @param cause A sentence, shown on a line of its own. */
export const undecodable = (cause?: string) =>
  new Fault('undecodable', cause ? `${UNDECODABLE}\n${cause}` : UNDECODABLE);

export const noSpace = () => new Fault('no-space', 'Not enough free space');

/** Thrown at a job's next checkpoint once it has been cancelled. Never shown. */
export class Cancelled extends Error {
  constructor() {
    super('Cancelled');
    this.name = 'Cancelled';
  }
}

export function describeError(error: unknown): string {
  if (error instanceof Fault) return error.message;
  return `Something went wrong: ${error instanceof Error ? error.message : String(error)}`;
}
