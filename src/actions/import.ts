import { createStore } from 'zustand/vanilla';

import { Cancelled, describeError } from '@/audio/errors';
import type { JobControl } from '@/audio/scheduler';
import type { TrackChoice } from '@/audio/source';
import { newId } from '@/platform/ids';
import { keepAwake } from '@/platform/keepAwake';
import { pickAudioFile } from '@/platform/pickers/audioFile';
import type { PickedFile } from '@/platform/pickers/types';
import { openSample } from '@/platform/sample';
import { scheduler } from '@/platform/scheduler';
import { libraryStore } from '@/storage/library';

import { resumeUnfinished } from './background';
import { createProject, type ImportPhase, withCheckedFile } from './importSteps';
import { throttled } from './progress';
import { findSameAudio } from './sameAudio';
import { runTask } from './tasks';

export type ImportState =
  | { phase: 'idle' }
  | { phase: ImportPhase; fileName: string; fraction: number }
  | { phase: 'duplicate'; fileName: string; existingProjectId: string }
  | { phase: 'track'; fileName: string; choice: TrackChoice }
  | { phase: 'done'; projectId: string }
  | { phase: 'failed'; fileName: string; message: string };

type DuplicateChoice = 'open' | 'again';

export const importStore = createStore<ImportState>(() => ({ phase: 'idle' }));

interface Running {
  job: JobControl;
  answer?: (choice: DuplicateChoice) => void;
  answerTrack?: (trackIndex: number) => void;
}

/** A cancelled import stops being this one at once, and cleans up unseen. */
let running: Running | null = null;

/** Files from other apps that came during the launch, or during another import. */
const waiting: PickedFile[] = [];

let allowSleep: (() => void) | null = null;

/** The screen stays on for as long as it shows progress. */
function show(state: ImportState) {
  if ('fraction' in state) {
    allowSleep ??= keepAwake();
  } else {
    allowSleep?.();
    allowSleep = null;
  }
  importStore.setState(state, true);
}

const canStart = () => !running && libraryStore.getState().status === 'ready';

/** Resolves with the project to open. */
function importSteps(picked: PickedFile, own: Running): Promise<string> {
  const { job } = own;
  const fileName = picked.name;
  const enter = (phase: ImportPhase) => {
    const report = (fraction: number) => running === own && show({ phase, fileName, fraction });
    report(0);
    return throttled(report);
  };

  enter('copying');
  return withCheckedFile(picked, job, enter, async (bytes, choice) => {
    const existingProjectId = await findSameAudio(bytes, job, () => enter('comparing'));
    await job.checkpoint();
    if (existingProjectId) {
      const answer = await new Promise<DuplicateChoice>((resolve) => {
        own.answer = resolve;
        show({ phase: 'duplicate', fileName, existingProjectId });
      });
      if (answer === 'open') return existingProjectId;
    }
    const trackIndex = await new Promise<number>((resolve) => {
      if (choice.tracks.length < 2) return resolve(choice.defaultIndex);
      own.answerTrack = resolve;
      show({ phase: 'track', fileName, choice });
    });
    await job.checkpoint();
    const projectId = newId();
    await runTask({ projectId, job }, () =>
      createProject({ projectId, fileName, bytes, trackIndex }, job, enter),
    );
    return projectId;
  });
}

/** Goes on to the files that wait. The last one opens, unless one before it failed. */
async function runImport(picked: PickedFile, earlierFailure?: ImportState): Promise<void> {
  if (!canStart()) return;
  const own = { job: scheduler.createJob('view') };
  running = own;
  let outcome: ImportState;
  try {
    outcome = { phase: 'done', projectId: await importSteps(picked, own) };
  } catch (error) {
    const failure = {
      phase: 'failed',
      fileName: picked.name,
      message: describeError(error),
    } as const;
    outcome = error instanceof Cancelled ? { phase: 'idle' } : failure;
  }
  if (running !== own) return;
  running = null;
  outcome = earlierFailure ?? outcome;
  const next = waiting.shift();
  if (next) return runImport(next, outcome.phase === 'failed' ? outcome : undefined);
  show(outcome);
  resumeUnfinished();
}

export function importWaiting(): void {
  const next = canStart() && waiting.shift();
  if (next) void runImport(next);
}

/** Takes a file from another app, or one dropped on the page. */
export function receiveFile(file: PickedFile): void {
  waiting.push(file);
  importWaiting();
}

/** Call it straight from the tap. Never rejects: the outcome is in `importStore`. */
export async function importAudio(): Promise<void> {
  if (!canStart()) return;
  try {
    const picked = await pickAudioFile();
    if (picked) await runImport(picked);
  } catch (error) {
    show({ phase: 'failed', fileName: '', message: describeError(error) });
  }
}

export const importSample = () => runImport({ name: 'Sample.wav', open: openSample });

export function cancelImport(): void {
  for (const file of waiting.splice(0)) file.discard?.();
  running?.job.cancel();
  running?.answer?.('open');
  running?.answerTrack?.(0);
  running = null;
  show({ phase: 'idle' });
}

export function resolveDuplicate(choice: DuplicateChoice): void {
  running?.answer?.(choice);
}

export function chooseTrack(trackIndex: number): void {
  running?.answerTrack?.(trackIndex);
}

/** Clears an outcome once it has been shown. On a question it is a Cancel. */
export function dismissImport(): void {
  if (!running || ['duplicate', 'track'].includes(importStore.getState().phase)) cancelImport();
}
