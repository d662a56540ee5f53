/**
 * The playing half of react-native-audio-api, keeping the rules of its native code. Its clock is
 * `Date.now()`, so it follows fake timers, and it records all that a listener would hear.
 */
const QUANTUM_FRAMES = 128;

type Listener = (event: any) => void;

/** What a test can see of, and do to, the device. */
export const audioDevice = {
  contexts: [] as AudioContext[],
  hasFocus: false,
  sessionActive: false,
  iosCategory: '',
  /** As during a phone call. */
  refusesSession: false,
  listeners: new Map<Listener, string>(),
  emit(name: string, event: object) {
    if (name === 'interruption' && !this.hasFocus) return;
    this.listeners.forEach((wanted, listener) => wanted === name && listener(event));
  },
};

export const AudioManager = {
  setAudioSessionOptions(options: { iosCategory?: string }) {
    audioDevice.iosCategory = options.iosCategory ?? '';
  },
  async setAudioSessionActivity(active: boolean) {
    if (active && audioDevice.refusesSession) throw new Error('Session activation failed');
    audioDevice.sessionActive = active;
  },
  observeAudioInterruptions(observe: boolean) {
    audioDevice.hasFocus = observe;
  },
  addSystemEventListener(name: string, listener: Listener) {
    audioDevice.listeners.set(listener, name);
    return { remove: () => void audioDevice.listeners.delete(listener) };
  },
};

function requireRate(sampleRate: number) {
  if (sampleRate < 8000 || sampleRate > 96000) throw new Error(`Unsupported rate ${sampleRate}`);
}

class PlainBuffer {
  readonly channels: Float32Array[];

  constructor(channelCount: number, length: number, sampleRate: number) {
    requireRate(sampleRate);
    if (length <= 0) throw new Error('A buffer needs at least one frame');
    this.channels = Array.from({ length: channelCount }, () => new Float32Array(length));
  }

  getChannelData(channel: number) {
    return this.channels[channel];
  }

  copyToChannel(source: Float32Array, channel: number) {
    const target = this.channels[channel];
    target.set(new Float32Array(source.buffer).subarray(0, target.length));
  }
}

class Node {
  target: Node | null = null;

  connect(target: Node) {
    this.target = target;
  }

  reaches(destination: Node): boolean {
    return this === destination || (this.target?.reaches(destination) ?? false);
  }
}

/** Plays buffers frame for frame whatever their rate, and never says that it has ended. */
class QueueSource extends Node {
  finished = false;
  private queue: Float32Array[][] = [];
  private channelCount = 0;
  private readFrame = 0;
  private startFrame = Infinity;
  private stopFrame = Infinity;

  constructor(private readonly context: AudioContext) {
    super();
  }

  enqueueBuffer({ channels }: PlainBuffer) {
    this.context.catchUp();
    this.channelCount ||= channels.length;
    if (channels.length !== this.channelCount) throw new Error('The first buffer sets the layout');
    this.queue.push(channels.map((channel) => channel.slice()));
  }

  start(whenSeconds = 0, offsetSeconds = -1) {
    if (offsetSeconds < 0) throw new RangeError('offset must be a finite non-negative number');
    this.context.catchUp();
    this.startFrame = Math.floor(whenSeconds * this.context.sampleRate);
  }

  stop(whenSeconds = 0) {
    this.context.catchUp();
    this.stopFrame = Math.floor(whenSeconds * this.context.sampleRate);
  }

  /** With an empty queue it is silent, keeps no time and does not notice a stop. */
  render(firstFrame: number, [left, right]: Float32Array[]) {
    // In the block in which it starts, the native code includes the stop frame.
    const stopFrame = this.stopFrame + (this.startFrame >= firstFrame ? 1 : 0);
    for (let i = 0; i < QUANTUM_FRAMES && this.queue.length > 0; i++) {
      if (firstFrame + i < this.startFrame) continue;
      this.finished = firstFrame + i >= stopFrame;
      if (this.finished) return;
      const [buffer] = this.queue;
      left[i] += buffer[0][this.readFrame];
      right[i] += buffer[buffer.length - 1][this.readFrame];
      if (++this.readFrame === buffer[0].length) {
        this.queue.shift();
        this.readFrame = 0;
      }
    }
  }
}

/** Decibels of each bin as Web Audio defines them: a Blackman window, then a plain DFT. */
export function analyserSpectrumDb(waveform: Float32Array): Float32Array {
  const size = waveform.length;
  const turn = (2 * Math.PI) / size;
  const windowed = waveform.map(
    (sample, n) => sample * (0.42 - 0.5 * Math.cos(turn * n) + 0.08 * Math.cos(2 * turn * n)),
  );
  const [cos, sin] = [Math.cos, Math.sin].map((wave) =>
    Float64Array.from(waveform, (_, n) => wave(turn * n)),
  );
  return Float32Array.from({ length: size / 2 }, (_, bin) => {
    let real = 0;
    let imaginary = 0;
    for (let n = 0; n < size; n++) {
      real += windowed[n] * cos[(bin * n) % size];
      imaginary += windowed[n] * sin[(bin * n) % size];
    }
    return 20 * Math.log10(Math.hypot(real, imaginary) / size);
  });
}

class Analyser extends Node {
  fftSize = 2048;
  smoothingTimeConstant = 0.8;

  constructor(private readonly context: AudioContext) {
    super();
  }

  getFloatTimeDomainData(samples: Float32Array) {
    const [left, right] = this.context.heard().map((side) => side.subarray(-this.fftSize));
    samples.set(left.map((sample, i) => (sample + right[i]) / 2));
  }

  getFloatFrequencyData(decibels: Float32Array) {
    const waveform = new Float32Array(this.fftSize);
    this.getFloatTimeDomainData(waveform);
    decibels.set(analyserSpectrumDb(waveform));
  }
}

export class AudioContext {
  readonly sampleRate: number;
  readonly destination = new Node();
  state: 'suspended' | 'running' | 'closed' = 'suspended';
  /** Those that the native graph still holds. */
  sources: QueueSource[] = [];
  /** Whether the device is being fed, which `state` does not always say. */
  streamRuns = false;
  private streamFailed = false;
  private quanta: Float32Array[][] = [];
  private owedFrames = 0;
  private caughtUpMs = Date.now();

  constructor({ sampleRate }: { sampleRate: number }) {
    requireRate(sampleRate);
    this.sampleRate = sampleRate;
    audioDevice.contexts.push(this);
  }

  get currentTime() {
    this.catchUp();
    return (this.quanta.length * QUANTUM_FRAMES) / this.sampleRate;
  }

  createAnalyser = () => new Analyser(this);

  createBuffer = (channels: number, length: number, sampleRate: number) =>
    new PlainBuffer(channels, length, sampleRate);

  createBufferQueueSource() {
    const source = new QueueSource(this);
    this.sources.push(source);
    return source;
  }

  async resume() {
    if (this.streamFailed) throw new Error('Failed to resume audio context.');
    this.enter('running');
  }

  async suspend() {
    if (this.state !== 'suspended') this.enter('suspended');
  }

  close = async () => this.enter('closed');

  /** On Android, any error but a disconnect ends the stream for good, and sends no event. */
  failStream() {
    this.enter('suspended');
    this.streamFailed = true;
  }

  /** On Android the library opens the new device and starts it, whatever the context's state. */
  changeOutputDevice() {
    this.streamRuns = this.state !== 'closed';
  }

  /** Left and right, from the context's first frame to now. */
  heard(): Float32Array[] {
    this.catchUp();
    return [0, 1].map((side) => {
      const samples = new Float32Array(this.quanta.length * QUANTUM_FRAMES);
      this.quanta.forEach((quantum, index) => samples.set(quantum[side], index * QUANTUM_FRAMES));
      return samples;
    });
  }

  catchUp() {
    const elapsedMs = Date.now() - this.caughtUpMs;
    this.caughtUpMs += elapsedMs;
    if (this.state !== 'running') return;
    this.owedFrames += (elapsedMs * this.sampleRate) / 1000;
    for (; this.owedFrames >= QUANTUM_FRAMES; this.owedFrames -= QUANTUM_FRAMES) {
      const quantum = [new Float32Array(QUANTUM_FRAMES), new Float32Array(QUANTUM_FRAMES)];
      for (const source of this.sources) {
        if (source.reaches(this.destination)) {
          source.render(this.quanta.length * QUANTUM_FRAMES, quantum);
        }
      }
      this.sources = this.sources.filter((source) => !source.finished);
      this.quanta.push(quantum);
    }
  }

  private enter(state: AudioContext['state']) {
    if (this.state === 'closed') throw new Error('The context is closed');
    this.catchUp();
    this.state = state;
  }
}
