import 'expo-router/entry';

import { loadAsync } from 'expo-font';

import { preloadEncoder } from '@/platform/encoder/index.web';
import { preloadFileWorker } from '@/platform/files/index.web';
import { preloadSample } from '@/platform/sample/index.web';
import { preloadThreads } from '@/platform/threads/index.web';
import { FONT_FILES } from '@/theme/fontFiles';

// All that the app will ever fetch is asked for now, so a page that has loaded needs no network.
// The first screen waits only for the file worker and the fonts.
preloadFileWorker();
loadAsync(FONT_FILES).catch(() => {});
preloadThreads();
preloadEncoder();
preloadSample();
