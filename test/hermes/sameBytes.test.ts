import { fileURLToPath } from 'node:url';
import { expect, it } from 'vitest';

import { HERMES_PATH, runInHermes, runInNode } from './runInHermes.mjs';

const entry = fileURLToPath(new URL('./core.ts', import.meta.url));

it.skipIf(!HERMES_PATH)(
  'gives the same bytes in Hermes as in Node (skipped where Hermes has no build)',
  async () => {
    const [inHermes, inNode] = await Promise.all([runInHermes(entry), runInNode(entry)]);
    expect(inHermes).toEqual(inNode);

    const { untouched, repaired, mixed } = inHermes;
    expect([untouched.problem, repaired.problem, mixed.problem]).toEqual([null, null, null]);
    expect(untouched.file.clippedSamples).toBeGreaterThan(0);
    expect(repaired.file.clippedSamples).toBe(0);
    expect(mixed.plan.splice.spans[0].startFrame).toBeGreaterThan(5000);
    expect(inHermes.fileName).toBe('Café 🎙️ (2).wav');
  },
);
