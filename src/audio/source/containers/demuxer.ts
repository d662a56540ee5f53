import type { EncodedPacketSink, Input, InputAudioTrack } from 'mediabunny';

import type { ByteSource } from '../../types';

export interface Demuxer {
  readonly input: Input;
  readonly state: { readonly readBytes: number; readonly gaveUp: boolean };
  /** Null where mediabunny gives up on the data. A failure to read the file still throws. */
  attempt<Result>(work: Promise<Result>): Promise<Result | null>;
  packetsOf(track: InputAudioTrack): EncodedPacketSink;
}

/** Loads mediabunny, and has it hold the file open for as long as `work` takes. */
export async function withDemuxer<Result>(
  source: ByteSource,
  work: (demuxer: Demuxer) => Promise<Result>,
): Promise<Result> {
  const { CustomSource, EncodedPacketSink, Input, MATROSKA, MP4, MPEG_TS, QTFF, WEBM } =
    await import('mediabunny');
  const state = { readBytes: 0, readFailure: null as unknown, gaveUp: false };
  const input = new Input({
    formats: [MP4, QTFF, WEBM, MATROSKA, MPEG_TS],
    source: new CustomSource({
      getSize: () => source.sizeBytes,
      read(start, end) {
        state.readBytes = end;
        return source.read(start, end - start).catch((error: unknown) => {
          throw (state.readFailure = error);
        });
      },
      prefetchProfile: 'fileSystem',
      handleUnhandledError: () => {},
    }),
  });
  const attempt: Demuxer['attempt'] = (step) =>
    step.catch(() => {
      if (state.readFailure) throw state.readFailure;
      state.gaveUp = true;
      return null;
    });
  try {
    return await work({
      input,
      state,
      attempt,
      packetsOf: (track) => new EncodedPacketSink(track),
    });
  } finally {
    input.dispose();
  }
}
