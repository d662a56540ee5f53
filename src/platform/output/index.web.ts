import type { Samples } from '@/audio/types';

import { createWaiting } from './common';
import type { Output, OutputOptions, Voice } from './types';
import { expectAnimation } from '../scheduler.web';

/** From reading the clock to starting a source, on a busy thread. */
const SCHEDULING_SECONDS = 0.02;

// The browser's own Web Audio: the phone's library only wraps it here, and has no queue source.
export function openOutput({ sampleRate, fftSize, onInterrupted }: OutputOptions): Output {
  const context = new AudioContext({ sampleRate });
  const analyser = new AnalyserNode(context, { fftSize, smoothingTimeConstant: 0 });
  analyser.connect(context.destination);
  context.onstatechange = () => {
    if (context.state === 'interrupted') onInterrupted();
  };
  const { wait, endWait } = createWaiting();

  function startVoice(clockFrame: number, firstWindow: Samples): Voice {
    const sources = new Set<AudioBufferSourceNode>();
    let endClockFrame = clockFrame;

    function enqueue(window: Samples) {
      const buffer = context.createBuffer(window.length, window[0].length, sampleRate);
      window.forEach((samples, channel) => buffer.getChannelData(channel).set(samples));
      const source = new AudioBufferSourceNode(context, { buffer });
      source.onended = () => {
        sources.delete(source);
        source.disconnect();
        // A hidden tab's timers are slowed down, but these events are not.
        endWait();
      };
      source.connect(analyser);
      source.start(endClockFrame / sampleRate);
      sources.add(source);
      endClockFrame += buffer.length;
      // The playhead moves for as long as there is sound.
      expectAnimation((endClockFrame / sampleRate - context.currentTime) * 1000);
    }

    enqueue(firstWindow);
    return {
      enqueue,
      stop: (stopClockFrame) =>
        sources.forEach((source) => source.stop(stopClockFrame / sampleRate)),
    };
  }

  return {
    sampleRate,
    analyser,
    clockFrame: () => Math.round(context.currentTime * sampleRate),
    noticeFrames: Math.ceil((2 * context.baseLatency + SCHEDULING_SECONDS) * sampleRate),
    latencyFrames: () =>
      Math.round((context.baseLatency + (context.outputLatency ?? 0)) * sampleRate),
    startVoice,
    wake: () => context.resume(),
    sleep: () => void context.suspend(),
    wait,
    endWait,
    close: () => void context.close(),
  };
}
