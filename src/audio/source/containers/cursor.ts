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

  /** Asking first spares a loop over packets the wait for `cover`. */
  holds(offsetBytes: number, lengthBytes: number): boolean {
    if (offsetBytes < this.startBytes) return false;
    return offsetBytes + lengthBytes <= this.endBytes || this.reachesEnd;
  }

  /** Makes `bytes` hold this range of the file, or as much as exists. Gives its index in `bytes`. */
  async cover(offsetBytes: number, lengthBytes: number): Promise<number> {
    if (!this.holds(offsetBytes, lengthBytes)) {
      const { sizeBytes } = this.source;
      await this.sink.pace(Math.min(1, offsetBytes / sizeBytes));
      this.startBytes = Math.min(offsetBytes, sizeBytes);
      this.bytes = await this.source.read(this.startBytes, CHUNK_BYTES);
      this.endBytes = this.startBytes + CHUNK_BYTES;
    }
    return offsetBytes - this.startBytes;
  }
}
