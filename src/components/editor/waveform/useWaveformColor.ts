import { useStore } from 'zustand';

import { libraryStore } from '@/storage/library';
import { useChoiceColor } from '@/theme';

export const useWaveformColor = () =>
  useChoiceColor(useStore(libraryStore, (library) => library.preferences.waveformColor));
