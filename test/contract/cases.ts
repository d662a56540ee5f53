// What the app relies on from a platform layer. The same cases run on the phone's, in
// phone.test.ts, and on the browser's, in e2e/contract.spec.ts. So no test runner is imported.
import { importAudio, importStore } from '@/actions/import';
import { saveToFolder } from '@/actions/save';
import { startUp } from '@/actions/startup';
import { decode } from '@/platform/decoder';
import { privateFiles } from '@/platform/files';
import { withFile } from '@/platform/files/common';
import { newId } from '@/platform/ids';
import { pickAudioFile } from '@/platform/pickers/audioFile';
import { pickFolder } from '@/platform/pickers/folder';
import { scheduler } from '@/platform/scheduler';
import { shareFile } from '@/platform/share';
import { keyValueStore } from '@/platform/store';
import { reading, writing } from '@/storage/privateFolder';

import { exportClip } from '../app/exporting';

/** Plays the user and the system. Bytes are plain arrays, so that they can cross into a page. */
export interface Host {
  /** Answers the next file picker. Null cancels it. */
  offerFile(file: { name: string; bytes: number[] } | null): Promise<void>;
  /** Answers folder dialogs with a folder that holds these files. Null cancels them. */
  offerFolder(files: Record<string, number[]> | null): Promise<void>;
  folderFiles(): Promise<Record<string, number[]>>;
  lastShared(): Promise<{ name: string; bytes: number[] }>;
  limitSpace(sizeBytes: number): Promise<void>;
  /** A quarter of a second of a 44.1 kHz stereo tone, in the format of that extension. */
  tone(extension: string): Promise<number[]>;
  sha256(bytes: number[]): Promise<string>;
}

function same(actual: unknown, expected: unknown) {
  const text = (value: unknown) =>
    JSON.stringify(value, (_, part) => (part instanceof Uint8Array ? [...part] : part));
  if (text(actual) !== text(expected)) throw new Error(`${text(actual)} is not ${text(expected)}`);
}

/** A fault's code, `error` for any other rejection, or `none`. */
const failureOf = (work: Promise<unknown>) =>
  work.then(
    () => 'none',
    (error) => (error.name === 'Fault' ? error.code : 'error'),
  );

const job = scheduler.createJob('view');

const put = (path: string, ...bytes: number[]) =>
  writing(path, (file) => file.write(0, Uint8Array.from(bytes)));

const contents = (path: string) => reading(path, (file) => file.read(0, 1000));

export const CASES: Record<string, (host: Host) => Promise<void>> = {
  async 'a file is created with its folders, and keeps its bytes when opened again'() {
    await put('a/b/file', 1, 2, 3, 4);
    await put('a/b/file', 9);
    same(await contents('a/b/file'), [9, 2, 3, 4]);
  },

  'a write past the end leaves zeros, and takes only the part of a buffer that it is given': () =>
    writing('gap', async (file) => {
      await file.write(3, Uint8Array.of(5, 6, 7, 8).subarray(1, 3));
      same([file.sizeBytes, await file.read(0, 5)], [5, [0, 0, 0, 6, 7]]);
    }),

  async 'a read has a buffer of its own, and is short at the end'() {
    await put('short', 1, 2, 3);
    await reading('short', async (file) => {
      const [tail, beyond] = await Promise.all([file.read(1, 2 ** 31), file.read(7, 2)]);
      same([tail, tail.byteOffset, tail.buffer.byteLength, beyond], [[2, 3], 0, 2, []]);
    });
  },

  async 'one file can be open twice, and each closes on its own'() {
    await put('twice', 1, 2);
    const [first, second] = await Promise.all([1, 2].map(() => privateFiles.openRead('twice')));
    await first.close();
    await first.close();
    same([await failureOf(first.read(0, 2)), await second.read(0, 2)], ['error', [1, 2]]);
    await second.close();
  },

  async 'what is missing is a fault to read, and nothing to list, measure or remove'() {
    same(await failureOf(privateFiles.openRead('no/file')), 'missing-file');
    same(await failureOf(shareFile('no/file', 'a.wav', 'audio/wav')), 'missing-file');
    await privateFiles.remove('no/file');
    same([await privateFiles.list('no'), await privateFiles.usedBytes('no')], [[], 0]);
    same((await privateFiles.list('')).includes('no'), false);
  },

  async 'a folder is listed, measured and removed whole, even with a file open'() {
    await put('top/one', 1);
    await put('top/inner/two', 1, 2);
    await put('topper', 3);
    same((await privateFiles.list('top')).sort(), ['inner', 'one']);
    same(await privateFiles.usedBytes('top'), 3);
    await reading('topper', async (neighbour) => {
      await reading('top/inner/two', () => privateFiles.remove('top'));
      same([await privateFiles.list('top'), await neighbour.read(0, 1)], [[], [3]]);
    });
  },

  // The store's first use, since Chromium remembers for a while how much room it has.
  async 'a full store rejects, and keeps the earlier value'(host) {
    await host.limitSpace(20 * 2 ** 20);
    await keyValueStore.set('a', 'earlier');
    // A browser compresses what it stores.
    const noise = Array.from({ length: 4000 }, newId).join('').repeat(200);
    const error = await keyValueStore.set('a', noise).catch(String);
    same(
      [/quota|full/i.test(String(error)), (await keyValueStore.get('a')) === 'earlier'],
      [true, true],
    );
    await keyValueStore.remove(['a']);
  },

  async 'the store keeps text as it is, by key'() {
    await keyValueStore.set('a', '"🎙"\n');
    await keyValueStore.set('b', '');
    same([...(await keyValueStore.getMany(['a', 'b', 'c'])).values()], ['"🎙"\n', '', null]);
    await keyValueStore.remove([]);
    await keyValueStore.remove(['b', 'c']);
    same([await keyValueStore.keys(), await keyValueStore.get('b')], [['a'], null]);
  },

  async 'ids are distinct lower-case UUIDs'() {
    same(
      [/^[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}$/.test(newId()), newId() === newId()],
      [true, false],
    );
  },

  async 'a picked file gives its name and bytes, and a cancelled picker gives null'(host) {
    await host.offerFile(null);
    same(await pickAudioFile(), null);
    await host.offerFile({ name: 'été #1 100%.wav', bytes: [4, 5, 6] });
    const picked = (await pickAudioFile())!;
    await withFile(picked.open(job), async (file) => {
      same([picked.name, file.sizeBytes, await file.read(1, 9)], ['été #1 100%.wav', 3, [5, 6]]);
    });
  },

  async "a user's folder takes new files, reads them back, and never replaces one"(host) {
    await host.offerFolder(null);
    same([await pickFolder(), await pickFolder()], [null, null]);
    await host.offerFolder({ 'mine.wav': [7] });
    const folder = (await pickFolder())!;
    same(await folder.names(), ['mine.wav']);
    const file = await folder.create('[new] 🎙.wav', 'audio/wav', job);
    await file.append(Uint8Array.of(1, 2));
    await file.append(Uint8Array.of(3));
    same([file.name, await file.readBack((bytes) => bytes.read(0, 9))], ['[new] 🎙.wav', [1, 2, 3]]);
    await file.keep();
    const clash = await folder.create('mine.wav', 'audio/wav', job).catch(() => null);
    await clash?.keep().catch(() => {});
    await clash?.remove();
    const abandoned = await folder.create('abandoned.wav', 'audio/wav', job);
    await abandoned.append(Uint8Array.of(1));
    await abandoned.remove();
    same(Object.entries(await host.folderFiles()).sort(), [
      ['[new] 🎙.wav', [1, 2, 3]],
      ['mine.wav', [7]],
    ]);
  },

  async 'a shared file carries the given name'(host) {
    await put('exports/id', 1, 2, 3);
    await shareFile('exports/id', 'My [clip].wav', 'audio/wav');
    same(await host.lastShared(), { name: 'My [clip].wav', bytes: [1, 2, 3] });
  },

  async "the decoder keeps a file's rate and its 16-bit samples, and rejects text"(host) {
    const hints = { sampleRate: 44100, codec: 'flac', bitDepth: 16 };
    const { samples, sampleRate } = await decode(Uint8Array.from(await host.tone('flac')), hints);
    const pcm = new Int16Array(Uint8Array.from((await host.tone('wav')).slice(-44100)).buffer);
    same([sampleRate, samples.length, samples[0].length], [44100, 2, 11025]);
    same(
      samples[1].findIndex((sample, i) => sample * 32768 !== pcm[i * 2 + 1]),
      -1,
    );
    same((await failureOf(decode(new TextEncoder().encode('Not audio'), {}))) === 'none', false);
  },

  async 'a WAV and an MP3 go from the picker to a verified file in a folder'(host) {
    await startUp();
    for (const extension of ['wav', 'mp3']) {
      await host.offerFile({ name: `tone.${extension}`, bytes: await host.tone(extension) });
      await host.offerFolder({});
      await importAudio();
      const { projectId } = importStore.getState() as { projectId: string };
      const options = {
        format: 'wav24',
        bitrateKbps: 128,
        sampleRate: 48000,
        fileName: 'a/b',
      } as const;
      const exported = await exportClip(projectId, options);
      same([exported?.status, exported?.actualDurationMs], ['verified', 250]);
      same((await saveToFolder(projectId, [exported!.id])).savedIds, [exported!.id]);
      same(await host.sha256((await host.folderFiles())['a b.wav']), exported!.sha256);
    }
  },

  async 'a full disk is a no-space fault, and removing the file makes room again'(host) {
    const megabytes = (count: number) => new Uint8Array(count * 2 ** 20);
    await host.limitSpace(20 * 2 ** 20);
    same((await privateFiles.freeBytes())! > 2 ** 20, true);
    same(await failureOf(writing('big', (file) => file.write(0, megabytes(30)))), 'no-space');
    await privateFiles.remove('big');
    same(await failureOf(writing('big', (file) => file.write(0, megabytes(1)))), 'none');
  },
};
