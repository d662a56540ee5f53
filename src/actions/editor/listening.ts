import { player, playerStore, type PlayRequest } from '@/playback/player';
import { edgeFrame } from '@/trim/bounds';
import { follow, reveal } from '@/trim/viewport';

import { activeEdge, framedCut } from './selectors';
import { patchState, type EditorState, type EditorStore } from './state';

/** After the user moves the view, the playhead leaves it alone for this long. */
const FOLLOW_REST_MS = 2500;
/** The clock's digits need far fewer updates than the playhead's line, which reads `soundingFrame`. */
const CLOCK_MS = 67;
/** A new plan that comes this soon takes over with no gap. For a slower one the sound waits. */
const PLAN_GRACE_MS = 150;
/** A shorter silence would be over before a note about it could be read. */
const UNEXPLAINED_WAIT_MS = 250;

/** What one press asked to hear. It is asked again as the edit changes. */
export interface Listen {
  requestAt(state: EditorState, frame: number): PlayRequest | null;
  /** An audition puts the playhead back here when it ends, and follows no change. */
  readonly returnFrame?: number;
}

/** A loop comes round again, so the view stays on the edge that the user is working on. */
function watchesEdge(state: EditorState): boolean {
  const { viewport, activeReadout } = state.view;
  const frame = edgeFrame(framedCut(state), activeEdge(state));
  const isPlaced = frame > 0 && frame < viewport.frameCount;
  return (
    state.transport.loop &&
    activeReadout !== 'playhead' &&
    isPlaced &&
    reveal(viewport, frame) === viewport
  );
}

/** Keeps the player on what was asked for, and the playhead and the view on the player. */
export function createListening(store: EditorStore) {
  let listen: Listen | null = null;
  /** False while the source or the plan is waited for. */
  let sounding = false;
  let clockTimer: ReturnType<typeof setInterval> | undefined;
  /** Runs while a plan is late: first until the sound stops for it, then until that is shown. */
  let graceTimer: ReturnType<typeof setTimeout> | undefined;
  let followFromMs = 0;

  const soundingFrame = () =>
    sounding ? player.positionFrame() : store.getState().transport.playheadFrame;

  function showPosition() {
    const state = store.getState();
    const { view, transport } = state;
    const playheadFrame = soundingFrame();
    const follows =
      !view.gesture &&
      listen?.returnFrame === undefined &&
      performance.now() > followFromMs &&
      !watchesEdge(state);
    const viewport = follows ? follow(view.viewport, playheadFrame) : view.viewport;
    store.setState({
      transport: { ...transport, playheadFrame },
      view: viewport === view.viewport ? view : { ...view, viewport },
    });
  }

  const showWaiting = () => patchState(store, 'transport', { waiting: true });

  function endGrace() {
    clearTimeout(graceTimer);
    graceTimer = undefined;
  }

  /** Returns the frame at which the sound stops. */
  function hush(): number {
    clearInterval(clockTimer);
    endGrace();
    if (!sounding) return soundingFrame();
    sounding = false;
    player.pause();
    return player.positionFrame();
  }

  function pause() {
    if (!listen) return;
    const reachedFrame = hush();
    const playheadFrame = listen.returnFrame ?? reachedFrame;
    listen = null;
    patchState(store, 'transport', { playing: false, waiting: false, playheadFrame });
  }

  function start(wanted: Listen, frame: number) {
    hush();
    listen = wanted;
    const request = wanted.requestAt(store.getState(), Math.round(frame));
    if (request) {
      if (request.fromFrame < request.endFrame) player.play(request);
      sounding = playerStore.getState().playing;
      if (!sounding) return pause();
      clockTimer = setInterval(showPosition, CLOCK_MS);
    } else {
      graceTimer = setTimeout(showWaiting, UNEXPLAINED_WAIT_MS);
    }
    const waiting = !request && store.getState().transport.waiting;
    patchState(store, 'transport', {
      playing: true,
      waiting,
      playheadFrame: request?.fromFrame ?? frame,
    });
  }

  /** Goes on with no gap, as `wanted` now is. */
  function steer(wanted = listen) {
    if (!listen || !wanted) return;
    listen = wanted;
    const request = listen.requestAt(store.getState(), Math.round(soundingFrame()));
    if (!request) {
      if (sounding) graceTimer ??= setTimeout(() => start(wanted, hush()), PLAN_GRACE_MS);
    } else if (!sounding) start(listen, soundingFrame());
    else {
      endGrace();
      const { fromFrame: _, ...change } = request;
      if (listen.returnFrame === undefined) player.update(change);
    }
  }

  const stopWatchingPlayer = playerStore.subscribe(({ playing }) => {
    if (sounding && !playing) pause();
  });
  const stopWatchingAudio = store.subscribe(({ analysis }, { analysis: before }) => {
    if (!sounding && (analysis.audioError || (analysis.error && !before.error))) pause();
    if (analysis.audio === before.audio) return;
    if (!analysis.audio) return player.release();
    player.prepare(analysis.audio.reader);
    steer();
  });

  return {
    start,
    steer,
    pause,
    soundingFrame,
    current: () => listen,
    restFollowing() {
      followFromMs = performance.now() + FOLLOW_REST_MS;
    },
    stop() {
      pause();
      stopWatchingPlayer();
      stopWatchingAudio();
      player.release();
    },
  };
}
