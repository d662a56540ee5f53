import { findText } from '../../bytes';
import { aacFormat, adtsHeaderBytes, configFromAdts } from '../codecs/aac';
import { followAacLayout } from '../codecs/aacElements';
import { alacFormat } from '../codecs/alac';
import { flacFormat } from '../codecs/flac';
import { mpegFormat } from '../codecs/mpeg';
import { opusFormat } from '../codecs/opus';
import { pcmFormat } from '../codecs/pcm';
import type { PacketFormat } from '../codecs/types';
import { vorbisFormat } from '../codecs/vorbis';
import { failsToDecode } from '../refusals';
import { ADTS_SYNTAX, type FrameSyntax, MPEG_SYNTAX } from './frameSyntax';

/** What a container's header says of a track. */
export interface TrackHeader {
  readonly codec: string;
  readonly config: Uint8Array;
  readonly sampleRate: number;
  readonly channels: number;
}

export interface FormatFollower {
  /** The format of the first of these packets: the same object until the format changes. */
  formatOf(upcoming: Uint8Array[]): PacketFormat;
  /** The part of a packet that the decoder is given. */
  payloadOf(packet: Uint8Array): Uint8Array;
}

type Follow = (upcoming: Uint8Array[]) => PacketFormat | null;

/** For packets that each have a header. One that differs alone is damaged, and changes nothing. */
function followHeaders(syntax: FrameSyntax, read: Follow): Follow {
  let format: PacketFormat | null = null;
  let kind = -1;
  return (upcoming) => {
    const nextKind = syntax.kind(upcoming[0], 0);
    if (nextKind === kind || !syntax.frameBytes(upcoming[0], 0)) return (format ??= read(upcoming));
    if (format && !(upcoming[1] && syntax.kind(upcoming[1], 0) === nextKind)) return format;
    kind = nextKind;
    return (format = read(upcoming) ?? format);
  };
}

function followRawAac({ config, channels }: TrackHeader): Follow {
  let follow: ReturnType<typeof followAacLayout> | null = null;
  return (upcoming) => {
    if (!follow) {
      const format = aacFormat(config, upcoming, channels);
      follow = format && followAacLayout(format);
    }
    return follow && follow(upcoming);
  };
}

function fixedFormat({ codec, config, sampleRate, channels }: TrackHeader) {
  if (codec === 'opus') return opusFormat(config);
  if (codec === 'alac') return alacFormat(config);
  if (codec === 'flac') return flacFormat(config.subarray(8));
  if (codec !== 'vorbis') return pcmFormat(codec, sampleRate, channels);
  const from = (mark: string) => config.subarray(findText(config, mark));
  return vorbisFormat(from('\x01vorbis'), from('\x05vorbis'));
}

/** Follows a track's format from packet to packet. Its `formatOf` refuses a codec that is not read. */
export function followFormat(header: TrackHeader): FormatFollower {
  const { codec, config, channels } = header;
  const isAdts = codec === 'aac' && config.length === 0;
  const payloadOf = (data: Uint8Array) => (isAdts ? data.subarray(adtsHeaderBytes(data, 0)) : data);
  let follow: Follow;
  if (isAdts) {
    follow = followHeaders(ADTS_SYNTAX, (upcoming) =>
      aacFormat(configFromAdts(upcoming[0], 0), upcoming.map(payloadOf), channels),
    );
  } else if (codec === 'aac') {
    follow = followRawAac(header);
  } else if (codec === 'mp3' || codec === 'mp2') {
    follow = followHeaders(MPEG_SYNTAX, ([first]) =>
      MPEG_SYNTAX.frameBytes(first, 0) ? mpegFormat(first, 0) : null,
    );
  } else {
    const format = fixedFormat(header);
    follow = () => format;
  }
  function formatOf(upcoming: Uint8Array[]) {
    const format = follow(upcoming);
    if (!format) throw failsToDecode(codec);
    return format;
  }
  return { formatOf, payloadOf };
}
