// Syntax only, by tree-sitter's grammars. Types and calls are checked by the first real build.
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

import kotlin from '@ast-grep/lang-kotlin';
import swift from '@ast-grep/lang-swift';
import { parse, registerDynamicLanguage, type SgNode } from '@ast-grep/napi';
import { describe, expect, test } from 'vitest';

registerDynamicLanguage({ kotlin, swift });

/** The lines of what the parser could not place, and of tokens that it had to invent. */
function faultyLines(node: SgNode): number[] {
  const { start, end } = node.range();
  if (node.kind() === 'ERROR' || start.index === end.index) return [start.line + 1];
  return node.children().flatMap(faultyLines);
}

const modulePaths = readdirSync('modules', { recursive: true, encoding: 'utf8' }).map((path) =>
  join('modules', path),
);
const declaration = readFileSync('src/platform/deviceModule.ts', 'utf8');

describe.each([
  { language: 'swift', extension: '.swift' },
  { language: 'kotlin', extension: '.kt' },
])('the $language source', ({ language, extension }) => {
  const paths = modulePaths.filter((path) => path.endsWith(extension));
  const check = (source: string) => faultyLines(parse(language, source).root());

  test.each(paths)('%s parses, and would not with a bracket missing', (path) => {
    const source = readFileSync(path, 'utf8');
    expect(check(source)).toEqual([]);
    expect(check(source.replace(/}\s*$/, ''))).not.toEqual([]);
    expect(
      check(
        source.replace('closeEncoder()', 'closeEncoder(').replace('Frames: Int)', 'Frames: Int'),
      ),
    ).not.toEqual([]);
  });

  test('defines each asynchronous function that TypeScript calls, with the same arity', () => {
    const arities = (source: string, pattern: RegExp) =>
      [...source.matchAll(pattern)].map(([, name, list]) => [name, list?.match(/:/g)?.length ?? 0]);
    const source = paths.map((path) => readFileSync(path, 'utf8')).join('\n');

    const called = arities(declaration, /(\w+)\(([^()]*)\): Promise/g);
    expect(called).not.toEqual([]);
    expect(arities(source, /AsyncFunction(?:<Unit>)?\("(\w+)"\) \{(.*)/g)).toEqual(called);
    expect(source).toContain('Name("TrimmerDevice")');
  });
});

test("each of the Android encoder's loops has a deadline", () => {
  const source = readFileSync(
    modulePaths.find((path) => path.endsWith('M4aEncoder.kt'))!,
    'utf8',
  );
  const loops = parse('kotlin', source)
    .root()
    .findAll({ rule: { kind: 'while_statement' } });
  expect(loops).not.toEqual([]);
  for (const loop of loops) expect(loop.text()).toContain('checkDeadline()');
});
