import { useEffect } from 'react';
import { useSharedValue, type SharedValue } from 'react-native-reanimated';

import { createSoundFrame } from '@/audio/spectrum';
import { player, playerStore, type PlayerState } from '@/playback/player';

import { nextPicture, RESTING_PICTURE, type Picture } from './picture';

/** Just under a 30th of a second, so that every second frame of a 60 Hz screen qualifies. */
const FRAME_INTERVAL_MS = 30;

/** Follows the sound without rendering, and holds its last value while nothing plays. */
export function usePicture(): SharedValue<Picture> {
  const picture = useSharedValue(RESTING_PICTURE);

  useEffect(() => {
    const sound = createSoundFrame();
    // Kept here too, since reading a shared value has to wait for the UI thread.
    let shown = picture.get();
    let drawnAtMs = -Infinity;
    let request = 0;
    function draw(nowMs: number) {
      request = requestAnimationFrame(draw);
      if (nowMs - drawnAtMs < FRAME_INTERVAL_MS || !player.listen(sound)) return;
      drawnAtMs = nowMs;
      shown = nextPicture(shown, sound);
      picture.set(shown);
    }
    function follow({ playing }: PlayerState) {
      cancelAnimationFrame(request);
      if (playing) request = requestAnimationFrame(draw);
    }
    follow(playerStore.getState());
    const unsubscribe = playerStore.subscribe(follow);
    return () => {
      unsubscribe();
      cancelAnimationFrame(request);
    };
  }, [picture]);

  return picture;
}
