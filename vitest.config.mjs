import { fileURLToPath } from 'node:url';
import { defineConfig } from 'vitest/config';

import { FFMPEG_RESULTS_DIR } from './scripts/project.mjs';
import { standInsExcept } from './test/stand-ins/index.cjs';

const fromRoot = (path) => fileURLToPath(new URL(path, import.meta.url));

const ALL = ['{src,test,plugins,scripts}/**/*.test.{ts,mjs}'];
/** These leave nothing on the stand-in phone, so one process runs them in turn and loads the code once. */
const PURE = ['src/{audio,components,document,theme,trim}/**/*.test.ts', 'test/formats/*.test.ts'];

export default defineConfig({
  resolve: {
    alias: [
      { find: /^@\//, replacement: fromRoot('./src/') },
      { find: /^@test\//, replacement: fromRoot('./test/') },
      { find: /^@assets\//, replacement: fromRoot('./assets/') },
      // Node tests run the phone's platform layer, with each device library swapped for a stand-in.
      ...standInsExcept().map(([name, path]) => ({ find: RegExp(`^${name}$`), replacement: path })),
    ],
  },
  test: {
    testTimeout: 120_000,
    env: { FFMPEG_RESULTS_DIR },
    projects: [
      { extends: true, test: { name: 'pure', include: PURE, isolate: false } },
      { extends: true, test: { name: 'app', include: ALL, exclude: PURE } },
    ],
  },
});
