import type { Job } from '@/audio/scheduler';
import type { ByteSource, ReadableFile } from '@/audio/types';

/** A file that the user chose. It is only ever read. */
export interface PickedFile {
  readonly name: string;
  /** Set where `open` must first fetch a copy, as from a cloud drive. 0 if the size is unknown. */
  readonly sizeToFetchBytes?: number;
  /** `close` on the result also drops any temporary copy that the picker made. */
  open(job: Job, onFetched?: (sizeBytes: number) => void): Promise<ReadableFile>;
  /** Drops that copy, for a file that will not be opened. */
  discard?(): void;
}

/** A folder that the user chose to save into. */
export interface UserFolder {
  /** Makes a later dialog start here, where the system does not see to that. */
  readonly place?: string;
  names(): Promise<string[]>;
  /** Never replaces a file: on a clash this or `keep` rejects, or the system picks another name. */
  create(name: string, mimeType: string, job: Job): Promise<UserFile>;
}

export interface UserFile {
  readonly name: string;
  /** Finds the file again after a restart, where the system allows that. */
  readonly location: string | null;
  append(bytes: Uint8Array): Promise<void>;
  /** Ends the writing, and hands `work` what the folder now holds. */
  readBack<T>(work: (bytes: ByteSource) => Promise<T>): Promise<T>;
  /** Call once the file is known to be whole. On iOS it has a draft's name until then. */
  keep(): Promise<void>;
  remove(): Promise<void>;
}
