// Syntax only: types and API names are checked by nothing short of a build with Xcode or Gradle.
import kotlin from '@ast-grep/lang-kotlin';
import swift from '@ast-grep/lang-swift';
import { parse, registerDynamicLanguage, type SgNode } from '@ast-grep/napi';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { describe, expect, it } from 'vitest';
import { filesIn } from './files';
import { APP } from './paths';

registerDynamicLanguage({ kotlin, swift });

const MODULE = join(APP, 'modules/page-reader');
const read = (path: string) => readFileSync(join(MODULE, path), 'utf8');

/** The parser marks what it cannot place, and fills in what is missing with a token of no width. */
function faultyLines(node: SgNode): number[] {
  const { start, end } = node.range();
  const isFault = node.kind() === 'ERROR' || (node.isLeaf() && start.index === end.index);
  return isFault ? [start.line + 1] : node.children().flatMap(faultyLines);
}

describe.each([
  { language: 'swift', ending: '.swift' },
  { language: 'kotlin', ending: '.kt' },
])('the page reader in $language', ({ language, ending }) => {
  const files = filesIn(MODULE).filter((path) => path.endsWith(ending));
  const faultsIn = (source: string) => faultyLines(parse(language, source).root());

  it.each(files)('%s is well formed, and would not be with a bracket missing', (path) => {
    expect(faultsIn(read(path))).toEqual([]);
    expect(faultsIn(read(path).replace(/[})](?=\s*$)/, ''))).not.toEqual([]);
  });

  it('defines the functions that TypeScript declares', () => {
    const declared = read('index.ts').match(/\w+Async(?=\()/g);
    const defined = files.flatMap((path) => read(path).match(/(?<=AsyncFunction\(")\w+/g) ?? []);
    expect(defined).toEqual(declared);
  });
});
