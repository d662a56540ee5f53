import { useEffect, useMemo, useState, type ReactNode } from 'react';
import { Dimensions } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';

import { dragsWaveform } from '@/actions/editor';
import { useEditor } from '@/hooks/useEditor';

import { LiveSceneContext, sceneOf } from './scene';

/** Mirrors the editor's state to the UI thread, for the waveform and the view bar inside it. */
export function SceneProvider({ children }: { children: ReactNode }) {
  const { store, soundingFrame } = useEditor();
  const [widthPt, setWidthPt] = useState(() => Dimensions.get('window').width);
  const scene = useSharedValue(sceneOf(store.getState(), widthPt));
  const playheadFrame = useSharedValue(store.getState().transport.playheadFrame);
  const playing = useSharedValue(false);

  useEffect(() => {
    scene.set(sceneOf(store.getState(), widthPt));
    return store.subscribe((now, before) => {
      const moved = now.document !== before.document || now.view !== before.view;
      // Read afresh, since an earlier listener may have changed the state again.
      const state = store.getState();
      if (moved && !dragsWaveform(state)) scene.set(sceneOf(state, widthPt));
    });
  }, [store, widthPt, scene]);

  useEffect(() => {
    let animationFrame: number | null = null;
    function followSound() {
      playheadFrame.set(soundingFrame());
      animationFrame = requestAnimationFrame(followSound);
    }
    function stopFollowing() {
      if (animationFrame !== null) cancelAnimationFrame(animationFrame);
      animationFrame = null;
    }
    function mirror() {
      const { transport, view } = store.getState();
      if (transport.playing !== (animationFrame !== null)) {
        playing.set(transport.playing);
        (transport.playing ? followSound : stopFollowing)();
      }
      if (!transport.playing && view.gesture !== 'playhead')
        playheadFrame.set(transport.playheadFrame);
    }
    mirror();
    const unsubscribe = store.subscribe(mirror);
    return () => {
      unsubscribe();
      stopFollowing();
    };
  }, [store, soundingFrame, playheadFrame, playing]);

  const live = useMemo(
    () => ({ scene, playheadFrame, playing, widthPt, setWidthPt }),
    [scene, playheadFrame, playing, widthPt],
  );
  return <LiveSceneContext value={live}>{children}</LiveSceneContext>;
}
