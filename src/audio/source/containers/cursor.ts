import type { ByteSource } from '../../types';
import type { PacketSink } from './types';

const CHUNK_BYTES = 512 * 1024;

/** A chunk of the file, so that a scan waits once a chunk instead of once a packet. */
export class Cursor {
  bytes: Uint8Array = new Uint8Array(0);
  /** Where `bytes` lies in the file. */
  startBytes = 0;
  endBytes = 0;

  constructor(
    private readonly source: ByteSource,
    private readonly sink: Pick<PacketSink, 'pace'>,
  ) {}

  get reachesEnd(): boolean {
    return this.endBytes >= this.source.sizeBytes;
  }

  /** Makes `bytes` hold this stretch, or as much as exists. Gives the stretch's index in `bytes`. */
  async cover(offsetBytes: number, lengthBytes: number): Promise<number> {
    const isHeld = offsetBytes + lengthBytes <= this.endBytes || this.reachesEnd;
    if (offsetBytes < this.startBytes || !isHeld) {
      const { sizeBytes } = this.source;
      await this.sink.pace(Math.min(1, offsetBytes / sizeBytes));
      this.startBytes = Math.min(offsetBytes, sizeBytes);
      this.bytes = await this.source.read(this.startBytes, CHUNK_BYTES);
      this.endBytes = this.startBytes + CHUNK_BYTES;
    }
    return offsetBytes - this.startBytes;
  }
}
