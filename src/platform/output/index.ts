import { Platform } from 'react-native';
import { AudioContext, AudioManager } from 'react-native-audio-api';

import type { Samples } from '@/audio/types';

import { onHeadphonesUnplugged } from '../deviceModule';
import { watchBackground } from '../lifecycle';
import { createWaiting } from './common';
import type { Output, OutputOptions, Voice } from './types';

/** The library does not say how long the device's bursts are. This allows for two of 1,024 frames. */
const NOTICE_SECONDS = 0.06;

/** Longer than the library takes to move a stream to another output device. */
const DEAD_STREAM_MS = 1500;

// The library runs these calls on a thread pool, where they could overtake each other.
let lastSessionChange: Promise<unknown> = Promise.resolve();

function changeSession(change: () => Promise<void>): Promise<void> {
  const done = lastSessionChange.then(change);
  // A failure reaches whoever awaits it. One in letting go leaves nothing to act on.
  lastSessionChange = done.catch(() => {});
  return done;
}

async function giveUpFocus() {
  AudioManager.observeAudioInterruptions(false);
  await AudioManager.setAudioSessionActivity(false);
}

function watchInterruptions(onInterrupted: () => void): () => void {
  const subscriptions = [
    AudioManager.addSystemEventListener('interruption', ({ type }) => {
      if (type === 'began') onInterrupted();
    }),
    AudioManager.addSystemEventListener('routeChange', ({ reason }) => {
      if (reason === 'OldDeviceUnavailable') onInterrupted();
    }),
    { remove: watchBackground((inBackground) => inBackground && onInterrupted()) },
    { remove: onHeadphonesUnplugged(onInterrupted) },
  ];
  return () => subscriptions.forEach((subscription) => subscription.remove());
}

function openStream({ sampleRate, fftSize }: OutputOptions) {
  const context = new AudioContext({ sampleRate });
  const analyser = context.createAnalyser();
  analyser.fftSize = fftSize;
  analyser.smoothingTimeConstant = 0;
  analyser.connect(context.destination);
  return { context, analyser };
}

export function openOutput(options: OutputOptions): Output {
  const { sampleRate, onInterrupted } = options;
  // The playback category sounds with the iPhone's silent switch on.
  AudioManager.setAudioSessionOptions({ iosCategory: 'playback', iosMode: 'default' });
  let { context, analyser } = openStream(options);
  const stopWatching = watchInterruptions(onInterrupted);
  /** How long a stream that should be running has not been. Null while the output sleeps. */
  let stalledMs: number | null = null;

  async function closeStream() {
    if (context.state !== 'closed') await context.close();
  }

  /** After an error, an Android stream never resumes. Only a new one does. */
  async function startStream() {
    try {
      return await context.resume();
    } catch {
      await closeStream();
    }
    ({ context, analyser } = openStream(options));
    await context.resume();
  }

  /** On Android a change of output device restarts a suspended stream, and nothing stops it again. */
  const restStream = () => (Platform.OS === 'android' ? closeStream() : context.suspend());

  const letGo = (stopStream: () => Promise<void>) =>
    void changeSession(() => {
      stalledMs = null;
      return stopStream().finally(giveUpFocus);
    });

  const waiting = createWaiting();

  /** The library tells of no stream error, so whoever waits for the clock looks out for one. */
  async function wait(ms: number) {
    await waiting.wait(ms);
    if (stalledMs === null) return;
    stalledMs = context.state === 'running' ? 0 : stalledMs + ms;
    if (stalledMs > DEAD_STREAM_MS) onInterrupted();
  }

  // The library rounds times down to a frame, so aim at the frame's middle.
  const secondsAt = (clockFrame: number) => (clockFrame + 0.5) / sampleRate;

  function startVoice(clockFrame: number, firstWindow: Samples): Voice {
    const source = context.createBufferQueueSource();
    let endClockFrame = clockFrame;

    function enqueue(window: Samples) {
      const buffer = context.createBuffer(window.length, window[0].length, sampleRate);
      // Not copyToChannel, which ignores the bounds of a subarray.
      window.forEach((samples, channel) => buffer.getChannelData(channel).set(samples));
      source.enqueueBuffer(buffer);
      endClockFrame += window[0].length;
    }

    enqueue(firstWindow);
    source.connect(analyser);
    source.start(secondsAt(clockFrame), 0);
    return {
      enqueue,
      stop(stopClockFrame) {
        source.stop(secondsAt(Math.min(stopClockFrame, endClockFrame)));
        // A source with an empty queue never notices its stop, and would never be freed.
        source.enqueueBuffer(context.createBuffer(firstWindow.length, 1, sampleRate));
      },
    };
  }

  return {
    sampleRate,
    get analyser() {
      return analyser;
    },
    clockFrame: () => Math.round(context.currentTime * sampleRate),
    noticeFrames: Math.ceil(NOTICE_SECONDS * sampleRate),
    // The library does not report it.
    latencyFrames: () => 0,
    startVoice,
    wake: () =>
      changeSession(async () => {
        // On Android this is the request for audio focus.
        AudioManager.observeAudioInterruptions(true);
        await AudioManager.setAudioSessionActivity(true);
        await startStream();
        stalledMs = 0;
      }),
    sleep: () => letGo(restStream),
    wait,
    endWait: waiting.endWait,
    close() {
      stopWatching();
      letGo(closeStream);
    },
  };
}
