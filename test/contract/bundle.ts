import { writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { buildSync } from 'esbuild';

import { tempDir } from '../reference';

/** A folder to serve: a blank page that runs `entry` on the browser's platform layer. */
export function bundlePage(entry: string): string {
  const outdir = tempDir();
  buildSync({
    entryPoints: {
      page: entry,
      'opfs.worker': 'src/platform/files/opfs.worker.ts',
      'portable.worker': 'src/platform/threads/portable.worker.ts',
    },
    outdir,
    bundle: true,
    resolveExtensions: ['.web.ts', '.web.js', '.ts', '.tsx', '.js', '.json'],
    alias: { 'react-native': 'react-native-web' },
    loader: { '.wav': 'dataurl', '.js': 'jsx', '.png': 'empty' },
    define: { __DEV__: 'false', global: 'globalThis', 'process.env.EXPO_OS': '"web"' },
    banner: { js: 'globalThis.process ??= { env: {} };' },
    logLevel: 'error',
  });
  writeFileSync(
    join(outdir, 'index.html'),
    '<!doctype html><body><script src="/page.js"></script>',
  );
  return outdir;
}
