// Files whose sound does not simply run from the first packet to the last.
import { readFileSync } from 'node:fs';

import { ffmpeg } from '../../reference';
import type { FormatCase } from '../cases';
import { type Expected, type Heard, inPlace, opensAs } from '../expectations';
import { type Recipe, writeParts } from '../recordings';
import { fragmentAt, type Mp4Edit, withEdits, withGranules, withSecondEntry } from '../rewrite';
import {
  AAC_LEAD,
  bytesOf,
  changed,
  FRAGMENTED,
  MP3_LEAD,
  plain,
  RATE,
  THROUGHOUT,
  whole,
} from './making';

const SHORT_PAGES = '-page_duration 100000';

export function edited(): FormatCase[] {
  const edits: Mp4Edit[] = [
    [0.2, 0.6],
    [2, 0.5],
    ['pause', 0.3],
    [1, 0.4],
  ];
  const heard: Heard[] = [
    [0, 0.2],
    [0.57, 0.77],
    [0.6, 2],
    [1.2, 'silence'],
    [1.77, 1.37],
  ];
  const several = (name: string, options: string) =>
    changed(`edits-${name}`, options, (file) => withEdits(file, edits), { seconds: 1.8, heard });
  const trimmed = (name: string, options: string) =>
    changed(`trimmed-${name}`, options, (file) => withEdits(file, [[1, 0.75]]), {
      seconds: 0.75,
      heard: [
        [0, 1],
        [0.72, 1.72],
      ],
    });
  return [
    several('aac.m4a', ''),
    several('alac.m4a', '-c:a alac'),
    several('pcm.mov', '-c:a pcm_s16le'),
    several('opus.mp4', '-c:a libopus -strict -2'),
    several('fragments.mp4', FRAGMENTED),
    trimmed('mp3.mp4', '-c:a libmp3lame'),
    trimmed('flac.mp4', '-c:a flac -strict -2'),
  ];
}

/** Leaves out this many packets near 1 s and again near 2 s, and keeps the others' times. */
const losing = (count: number, perSecond = 47) =>
  `-bsf:a noise=drop=between(n/${perSecond}\\,1\\,2.9)*lt(mod(n\\,${perSecond})\\,${count})`;

export function gapped(): FormatCase[] {
  const kept = (leadSeconds = 0, padding = 0): Expected => ({
    seconds: 3,
    padding,
    heard: [...inPlace([0.9, 1.9, 2.9], leadSeconds), [2.025, 'silence']],
  });
  const granules = (name: string, change: Parameters<typeof withGranules>[1], expected: Expected) =>
    changed(name, SHORT_PAGES, (file) => withGranules(file, change), expected);
  // A fragment holds 24 packets, and the first of all is the lead-in.
  const withoutThirdFragment: Expected = {
    seconds: 3,
    padding: 0.03,
    heard: [...inPlace([0.9, 1.9]), [1.2, 'silence']],
  };
  const FIVE_HOURS = 5 * 3600 * RATE;
  return [
    plain('losses.m4a', losing(4), kept()),
    plain('dropout-alac.m4a', `-c:a alac ${losing(5, 12)}`, {
      seconds: 3,
      heard: inPlace([0.9, 2.9]),
    }),
    plain('losses-fragments.mp4', `${FRAGMENTED} ${losing(4)}`, kept(0, 0.03)),
    plain('losses.mka', `-c:a aac ${losing(4)}`, kept(AAC_LEAD, 0.05)),
    plain('losses.ts', `-c:a aac -pes_payload_size 0 ${losing(4)}`, kept(AAC_LEAD, 0.05)),
    plain('losses.avi', `-c:a aac ${losing(4)}`, kept(AAC_LEAD, 0.05)),
    plain('dropout.opus', `-page_duration 1 ${losing(25, 50)}`, kept()),
    plain('dropout.webm', losing(25, 50), kept(0, 0.02)),
    plain('dropout-live.webm', `-live 1 -cluster_time_limit 300 ${losing(25, 50)}`, kept(0, 0.02)),
    plain('dropout.mkv', `-c:a aac ${losing(20)}`, kept(AAC_LEAD, 0.05), { video: true }),
    plain('dropout.ts', `-c:a aac -pes_payload_size 0 ${losing(20)}`, kept(AAC_LEAD, 0.05)),
    plain('dropout-fragments.mp4', `${FRAGMENTED} ${losing(20)}`, kept(0, 0.03)),
    changed(
      'missing-fragment.mp4',
      FRAGMENTED,
      (file) =>
        Buffer.concat([file.subarray(0, fragmentAt(file, 2)), file.subarray(fragmentAt(file, 3))]),
      withoutThirdFragment,
    ),
    changed(
      'wiped-fragment.mp4',
      FRAGMENTED,
      (file) => file.fill(0, fragmentAt(file, 2) + 4, fragmentAt(file, 2) + 60),
      {
        ...withoutThirdFragment,
        details: { damagedSpans: [{ startFrame: 47 * 1024, endFrame: 71 * 1024 }] },
      },
    ),
    plain('jitter.webm', '-bsf:a setts=ts=TS+gt(N\\,0)*mod(N*7\\,19)', whole(0, 0.02)),
    granules('no-granules.ogg', () => 0, whole(0, 0.03)),
    granules('no-granules.oga', () => -1, whole()),
    granules('one-false-granule.opus', (at, page) => at + (page === 9 ? FIVE_HOURS : 0), whole()),
    granules('false-granules.opus', (at, page) => at + (page > 9 ? FIVE_HOURS : 0), {
      ...whole(),
      details: { gapsClosed: true },
    }),
    granules(
      'lost-page-then-false-granules.opus',
      (at, page) => (page === 9 ? null : at + (page > 9 ? 2 ** 50 : 0)),
      {
        seconds: 2.9,
        heard: [
          [0.5, 0.5],
          [2.7, 2.8],
        ],
        details: { gapsClosed: true },
      },
    ),
  ];
}

export function changingMidway(): FormatCase[] {
  /** A second of sound in another shape, then three of stereo. */
  const joined = (name: string, options: string, first: Recipe) => () =>
    writeParts(
      name,
      bytesOf(`first-${name}`, options, { seconds: 1, ...first }),
      bytesOf(name, options),
    );
  const remuxed = (name: string, path: () => string) => () => {
    const copy = writeParts(name);
    ffmpeg('-i', path(), '-c', 'copy', copy);
    return copy;
  };
  const after = (firstSeconds: number, first: Heard, padding = 0): Expected => ({
    seconds: firstSeconds + 3,
    padding,
    heard: [first, ...inPlace(THROUGHOUT, firstSeconds)],
    details: { sampleRate: RATE, channels: 2 },
  });
  const MONO = { channels: 1 };
  const SLOW = { sampleRate: 32000 };
  // A second, its lead-in and its padding fill 48 packets of AAC, and 33 at the lower rate.
  const monoAac = after(49 * AAC_LEAD, [0.5 + AAC_LEAD, 0.5, 'mono'], 0.03);
  const slowAac = after(33 * 0.032 + AAC_LEAD, [0.532, 0.5], 0.03);
  const monoMp3 = after(43 * 0.024 + MP3_LEAD, [0.5 + MP3_LEAD, 0.5, 'mono'], 0.03);
  const adts = joined('mono-first.aac', '', MONO);
  /** 16 packets in one layout, between two runs of 555 in the other. No 24th packet is among them. */
  function brief(name: string, channels: 1 | 2) {
    const path = remuxed(`${name}.m4a`, () => {
      const around = bytesOf(`around-${name}.aac`, '-aac_coder fast', {
        seconds: 11.8,
        channels: 3 - channels,
      });
      return writeParts(
        `${name}.aac`,
        around,
        bytesOf(`${name}.aac`, '', { seconds: 0.3, channels }),
        around,
      );
    });
    const [inner, outer] =
      channels === 1 ? (['mono', undefined] as const) : ([undefined, 'mono'] as const);
    return opensAs(`${name}.m4a`, path, {
      seconds: 1126 * AAC_LEAD,
      heard: [
        [11 + AAC_LEAD, 11, outer],
        [556 * AAC_LEAD + 0.15, 0.15, inner],
        [572 * AAC_LEAD + 0.5, 0.5, outer],
      ],
      details: { channels: 2 },
    });
  }
  const twoEntries = () => {
    const file = readFileSync(remuxed('one-entry.m4a', adts)());
    return writeParts('two-entries.m4a', withSecondEntry(file, bytesOf('stereo.m4a'), 48));
  };
  return [
    brief('briefly-stereo', 2),
    brief('briefly-mono', 1),
    opensAs('two-entries.m4a', twoEntries, monoAac),
    ...['wav', 'flac'].map((kind) =>
      opensAs(
        `mono-first.${kind}`,
        joined(`mono-first.${kind}`, '', MONO),
        after(1, [0.5, 0.5, 'mono']),
      ),
    ),
    ...['wav', 'flac', 'ogg'].map((kind) =>
      opensAs(`slow-first.${kind}`, joined(`slow-first.${kind}`, '', SLOW), after(1, [0.96, 0.96])),
    ),
    ...['mono-first.m4a', 'mono-first.mka'].map((name) =>
      opensAs(name, remuxed(name, adts), monoAac),
    ),
    opensAs('mono-first-mp3.ts', joined('mono-first-mp3.ts', '-c:a libmp3lame', MONO), monoMp3),
    opensAs('slow-first.ts', joined('slow-first.ts', '-c:a aac', SLOW), slowAac),
  ];
}
