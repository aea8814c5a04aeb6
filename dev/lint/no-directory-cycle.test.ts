import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { addCleanup } from '@uptime/test/support/cleanup';
import { Linter } from 'eslint';

import rule from './no-directory-cycle';

/** Writes one file for each entry, which imports the given specifier, and returns the messages for the first. */
function lintImports(entries: [filePath: string, specifier: string][]): string[] {
  const rootDirectory = mkdtempSync(path.join(tmpdir(), 'uptime-lint-'));
  addCleanup(() => rmSync(rootDirectory, { recursive: true }));
  const files = entries.map(([filePath, specifier]) => ({
    filePath: path.join(rootDirectory, 'packages', filePath),
    text: `import '${specifier}';`,
  }));
  for (const { filePath, text } of files) {
    mkdirSync(path.dirname(filePath), { recursive: true });
    writeFileSync(filePath, text);
  }
  const config = { files: ['**/*.ts'], plugins: { local: { rules: { rule } } }, rules: { 'local/rule': 2 } };
  return new Linter({ cwd: rootDirectory })
    .verify(files[0].text, config, files[0].filePath)
    .map(({ message }) => message);
}

it('accepts imports in one direction', () => {
  const messages = lintImports([
    ['core/src/first/a.ts', '../second/b'],
    ['core/src/second/b.ts', 'zod'],
  ]);

  expect(messages).toEqual([]);
});

it('rejects a cycle through different files of nested directories', () => {
  const messages = lintImports([
    ['core/src/first/inner/a.ts', '../../second/b'],
    ['core/src/second/b.ts', 'zod'],
    ['core/src/second/c.ts', '../first/d'],
    ['core/src/first/d.ts', 'zod'],
  ]);

  expect(messages).toEqual(['Import cycle between directories: first → second → first']);
});

it('rejects a cycle between a directory and its subdirectory', () => {
  const messages = lintImports([
    ['core/src/a.ts', './inner/b'],
    ['core/src/inner/b.ts', '../c'],
    ['core/src/c.ts', 'zod'],
  ]);

  expect(messages).toEqual(['Import cycle between directories: src → inner → src']);
});

it('rejects a cycle between packages', () => {
  const messages = lintImports([
    ['core/src/a.ts', '@uptime/ssh/b'],
    ['ssh/src/b.ts', '@uptime/core/a'],
  ]);

  expect(messages).toEqual(['Import cycle between directories: core → ssh → core']);
});
