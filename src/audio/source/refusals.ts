// Why a file cannot be opened, in a sentence that goes under "This file can't be decoded".
import { uint16le } from '../bytes';
import { undecodable } from '../errors';
import { codecLabel } from './labels';

/** Every device has a decoder for these, so a failure is the file's. */
const CODECS_ON_EVERY_DEVICE = /^(mp3|flac|opus|vorbis|pcm_.*)$/;

export function lacksCodec(codec: string) {
  const kind = codec === 'unknown' ? 'of a kind that' : `${codecLabel(codec)}, which`;
  return undecodable(`Its sound is ${kind} this device has no decoder for.`);
}

export function failsToDecode(codec: string) {
  const sound = `Its ${codecLabel(codec)} sound`;
  if (codec === 'aac') return undecodable(`${sound} is damaged, or of a kind this device lacks.`);
  return CODECS_ON_EVERY_DEVICE.test(codec)
    ? undecodable(`${sound} is damaged.`)
    : lacksCodec(codec);
}

export const hasNoSound = () => undecodable('This video has no sound.');

export const lacksIndex = () =>
  undecodable('It was cut short or never finished, and the list of its contents is missing.');

/** The names that MP4, CAF, AIFF and Matroska give to codecs. */
const CODEC_IDS: [RegExp, string][] = [
  [/^samr/, 'amr_nb'],
  [/^saw[bp]/, 'amr_wb'],
  [/^(ec-3|a_eac3)/, 'eac3'],
  [/^(ac-3|a_ac3)/, 'ac3'],
  [/^(a_)?dts/, 'dts'],
  [/^(mlpa|a_truehd|a_mlp)/, 'truehd'],
  [/^(a?gsm|ms1$)/, 'gsm'],
  [/^ima4/, 'adpcm_ima_qt'],
  [/^(drms|enca|aavd)/, 'protected'],
  [/^(spex|spx)/, 'speex'],
];

/** The codec that a container's own id stands for. The id is a file's text, so little of it is kept. */
export function codecOfId(id: string): string {
  const plain = id.toLowerCase().replace(/[^\w/-]/g, '');
  const known = CODEC_IDS.find(([pattern]) => pattern.test(plain));
  return known?.[1] ?? (plain.replace(/^a_/, '').slice(0, 16) || 'unknown');
}

const WAVE_TAGS: Record<number, string> = {
  0x02: 'adpcm_ms',
  0x06: 'pcm_alaw',
  0x07: 'pcm_mulaw',
  0x10: 'adpcm_oki',
  0x11: 'adpcm_ima_wav',
  0x14: 'g723',
  0x20: 'adpcm_yamaha',
  0x22: 'truespeech',
  0x31: 'gsm',
  0x40: 'g726',
  0x42: 'g723',
  0x45: 'g726',
  0x50: 'mp2',
  0x55: 'mp3',
  0x57: 'amr_nb',
  0x58: 'amr_wb',
  0x64: 'g726',
  0x65: 'g722',
  0x83: 'g729',
  0xff: 'aac',
  0x160: 'wma',
  0x161: 'wma',
  0x162: 'wma',
  0x163: 'wma',
  0x28f: 'g722',
  0x2000: 'ac3',
  0x2001: 'dts',
  0xa109: 'speex',
};

/** The codec that the body of a WAV file's `fmt ` chunk names. AVI and Matroska use it too. */
export function codecOfWaveFormat(format: Uint8Array): string {
  const [INTEGERS, FLOATS, EXTENSIBLE] = [1, 3, 0xfffe];
  const tag = uint16le(format, uint16le(format, 0) === EXTENSIBLE ? 24 : 0);
  const bits = uint16le(format, 14);
  if (tag === INTEGERS) return bits === 8 ? 'pcm_u8' : `pcm_s${bits}le`;
  return tag === FLOATS ? `pcm_f${bits}le` : (WAVE_TAGS[tag] ?? 'unknown');
}

/** Kinds of file that hold one codec, by how they start. */
const CODEC_SIGNATURES = Object.entries({
  '#!AMR-WB': 'amr_wb',
  '#!AMR': 'amr_nb',
  '#!SILK': 'silk',
  '\x02#!SILK': 'silk',
  '\x30\x26\xb2\x75': 'wma',
  '\x0b\x77': 'ac3',
  '\x7f\xfe\x80\x01': 'dts',
  'MAC \x96': 'ape',
  wvpk: 'wavpack',
  TTA1: 'tta',
  'DSD \x1c': 'dsd',
});

const CONTAINER_SIGNATURES: [RegExp, string][] = [
  [/^FLV\x01/, 'FLV'],
  [/^\0\0\x01\xba/, 'MPG and VOB'],
  [/^\.snd/, 'AU'],
  [/^\.RMF/, 'RealMedia'],
];

/** The refusal for a file that starts with this text, if it is of a kind that is known not to open. */
export function refusalOfKind(start: string) {
  const codec = CODEC_SIGNATURES.find(([signature]) => start.startsWith(signature))?.[1];
  if (codec) return lacksCodec(codec);
  const kind = CONTAINER_SIGNATURES.find(([pattern]) => pattern.test(start))?.[1];
  return kind
    ? undecodable(`${kind} files don't open here. Convert it to MP4 or WAV first.`)
    : null;
}
