import { AAC_PACKET_FRAMES } from '@/audio/m4a/aacFile';
import { encodeInPieces } from '@/audio/m4a/inPieces';
import type { Encoding } from '@/audio/m4a/piece';
import type { Job } from '@/audio/scheduler';
import type { ByteSource, WritableFile } from '@/audio/types';

import { privateFiles } from '../files';
import { withFile } from '../files/common';
import { type EncodeRequest, type OnProgress, trackOf, withErrorsExplained } from './common';
import { keepEncoderWarm } from './keepWarm.web';

const WAV_HEADER_BYTES = 44;

export const m4aAvailable = typeof WebAssembly === 'object';

const loadEncoder = () => import('./encoderWasm.web');

export function preloadEncoder(): void {
  // If this fails, the export asks again and reports it.
  loadEncoder().catch(() => {});
}

async function encode(
  wav: ByteSource,
  file: WritableFile,
  request: EncodeRequest,
  job: Job,
  onProgress: OnProgress,
) {
  const { openAacEncoder } = await loadEncoder();
  const frameBytes = request.channels * 2;
  const encoding: Encoding = {
    track: trackOf(request, AAC_PACKET_FRAMES),
    openEncoder: openAacEncoder,
    readPcm: (startFrame, endFrame) =>
      wav.read(WAV_HEADER_BYTES + startFrame * frameBytes, (endFrame - startFrame) * frameBytes),
  };
  keepEncoderWarm(encoding);
  await encodeInPieces(encoding, file, job, onProgress);
}

export const encodeM4a = withErrorsExplained((request, job, onProgress) =>
  withFile(privateFiles.openRead(request.wavPath), (wav) =>
    withFile(privateFiles.openWrite(request.m4aPath), (file) =>
      encode(wav, file, request, job, onProgress),
    ),
  ),
);
