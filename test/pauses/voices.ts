import type { Voice } from './speech';

/** The finder's constants were chosen on these alone. */
export const TUNING_VOICES: Voice[] = [
  { name: 'mp3-cbr-speech.mp3', sampleRate: 44100 },
  { name: 'mp3-vbr-24k.mp3', sampleRate: 24000 },
  { name: 'amr-nb.amr', sampleRate: 8000 },
  {
    name: 'en-us',
    sampleRate: 48000,
    text: 'First we fix the roof. Then the fence, if it lasts. Six thick planks. How much is left? Half of it, perhaps. Stop at the fifth. She thanks both guests. Keep the receipt.',
  },
  {
    name: 'es+f3',
    sampleRate: 16000,
    text: 'Siempre llegamos tarde. Faltan tres meses. Jamás lo sabremos. Pasa, por favor. Son las seis. Fue un viaje feliz.',
  },
];

/** The figures are reported on these. */
export const REPORT_VOICES: Voice[] = [
  { name: 'wav-s16-speech-8k.wav', sampleRate: 8000 },
  { name: 'vorbis-speech.ogg', sampleRate: 16000 },
  { name: 'opus-stereo.opus', sampleRate: 48000 },
  { name: '../speech/codec2-sentences.wav', sampleRate: 16000 },
  { name: '../speech/librivox-austen.wav', sampleRate: 16000 },
  {
    name: 'en-gb+f2',
    sampleRate: 44100,
    text: 'The council met on Thursday. Few had read the drafts. Should the bridge be shut? Perhaps, for a month. Three firms sent their costs. He spoke at length. Nothing was fixed. So the vote slips to March.',
  },
  {
    name: 'de',
    sampleRate: 22050,
    text: 'Heute fährt kein Schiff. Vielleicht morgen, sagt der Wirt. Fünf Gäste warten schon. Es ist kalt und feucht. Hast du noch Zeit? Später gibt es Fisch.',
  },
];
