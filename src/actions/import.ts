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
import { createProject, findSameAudio, type ImportPhase, withCheckedFile } from './importSteps';
import { throttled } from './progress';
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

const show = (state: ImportState) => importStore.setState(state, true);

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
  return withCheckedFile(picked, job, async (bytes, choice) => {
    const existingProjectId = await findSameAudio(bytes, job, enter);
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
    const allowSleep = keepAwake();
    await runTask({ projectId, job }, () =>
      createProject({ projectId, fileName, bytes, trackIndex }, job, enter),
    ).finally(allowSleep);
    return projectId;
  });
}

async function runImport(picked: PickedFile): Promise<void> {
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
  show(outcome);
  resumeUnfinished();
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
