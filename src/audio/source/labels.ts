import type { Track } from './containers/types';

const CONTAINER_LABELS: Record<string, string> = {
  adts: 'AAC',
  matroska: 'MKV',
  ogg: 'Ogg',
  webm: 'WebM',
};

const CODEC_LABELS: Record<string, string> = {
  ac3: 'AC-3',
  adpcm_ima_qt: 'IMA4 ADPCM',
  adpcm_oki: 'OKI ADPCM',
  adpcm_yamaha: 'Yamaha ADPCM',
  amr_wb: 'AMR-WB',
  eac3: 'E-AC-3',
  opus: 'Opus',
  pcm_alaw: 'A-law',
  pcm_mulaw: 'µ-law',
  protected: 'copy-protected audio',
  speex: 'Speex',
  truehd: 'TrueHD',
  truespeech: 'TrueSpeech',
  unknown: 'Unknown',
  vorbis: 'Vorbis',
  wavpack: 'WavPack',
};

export const containerLabel = (container: string): string =>
  CONTAINER_LABELS[container] ?? container.toUpperCase();

export function codecLabel(codec: string): string {
  if (codec.startsWith('pcm_f')) return 'Float PCM';
  if (/^g7\d\d$/.test(codec)) return `G.${codec.slice(1)}`;
  const label: unknown = CODEC_LABELS[codec];
  return typeof label === 'string' ? label : codec.split('_')[0].toUpperCase();
}

const MAX_TITLE_CHARACTERS = 40;

/** Such as "Track 2 · Commentary · ENG · AAC stereo". */
export function trackLabel({ title, language, codec, channels }: Track, index: number): string {
  const shortTitle = [...(title ?? '').replace(/\s+/g, ' ').trim()].slice(0, MAX_TITLE_CHARACTERS);
  const layout = channels && (['mono', 'stereo'][channels - 1] ?? `${channels} channels`);
  return [
    `Track ${index + 1}`,
    shortTitle.join(''),
    language !== 'und' && /^[a-z]{2,3}\b/.exec(language ?? '')?.[0].toUpperCase(),
    [codec && codecLabel(codec), layout].filter(Boolean).join(' '),
  ]
    .filter(Boolean)
    .join(' · ');
}
