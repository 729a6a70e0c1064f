// Compiling the native code takes Apple's and Google's SDKs. This checks what can be checked without.
import { SHARED_STATE_KEY, widgetColors } from '@sunny/widget';
import { readdirSync, readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { expect, it } from 'vitest';
import { Language, Parser } from 'web-tree-sitter';

const TARGET = new URL('../targets/widget/', import.meta.url);
const source = (name: string) => readFileSync(new URL(name, TARGET), 'utf8');

const GRAMMARS = {
  swift: '@repomix/tree-sitter-wasms/out/tree-sitter-swift.wasm',
  java: '@repomix/tree-sitter-wasms/out/tree-sitter-java.wasm',
  kt: '@tree-sitter-grammars/tree-sitter-kotlin/tree-sitter-kotlin.wasm',
};
const files = ['targets', 'modules'].flatMap((folder) =>
  readdirSync(new URL(`../${folder}`, import.meta.url), { recursive: true }).map(
    (name) => `${folder}/${name}`,
  ),
);

it.each(Object.entries(GRAMMARS))(
  'each .%s file is well-formed, and would not be without its last brace',
  async (extension, grammar) => {
    await Parser.init();
    const language = await Language.load(createRequire(import.meta.url).resolve(grammar));
    const parser = new Parser().setLanguage(language);
    // The grammar of Swift does not know `if #available`, though swiftc does.
    const hasError = (code: string) =>
      parser.parse(code.replace('#available(iOS 17.0, *)', 'true')).rootNode.hasError;
    const names = files.filter((name) => name.endsWith(`.${extension}`));
    expect(names).not.toEqual([]);
    for (const name of names) {
      const code = readFileSync(new URL(`../${name}`, import.meta.url), 'utf8');
      expect(hasError(code), name).toBe(false);
      expect(hasError(code.replace(/}\s*$/, '')), name).toBe(true);
    }
  },
);

it('decodes exactly the fields that the script writes', () => {
  const types = source('../../../../packages/widget/src/types.ts');
  const written = [...types.matchAll(/^ {2}readonly (\w+): (.*);/gm)].map(
    ([, name, type]) => name + (type.endsWith('| null') ? '?' : ''),
  );
  const decoded = [...source('Model.swift').matchAll(/^ {2}let (\w+): .*?(\??)$/gm)].map(
    ([, name, optional]) => name + optional,
  );
  expect(decoded).toEqual(written);
  expect(decoded).toContain('mark?');
});

it('reads the key that the app writes, and has the preview’s colours', () => {
  expect(source('TimelineScript.swift')).toContain(`string(forKey: "${SHARED_STATE_KEY}")`);
  for (const [name, hex] of Object.entries(widgetColors)) {
    expect(source('Look.swift')).toContain(`let ${name} = color(0x${hex.slice(1)})`);
  }
});
