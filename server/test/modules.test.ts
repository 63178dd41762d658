import assert from 'node:assert/strict';
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';

const MODULES = fileURLToPath(new URL('../src/modules', import.meta.url));

/** The other modules that a module's source imports. */
function importsOf(module) {
  const sources = readdirSync(join(MODULES, module))
    .filter((name) => !name.endsWith('.test.ts'))
    .map((name) => readFileSync(join(MODULES, module, name), 'utf8'));
  return new Set(sources.join('').match(/(?<=from '\.\.\/)[\w-]+(?=\/)/g));
}

test('no module imports itself by way of others', () => {
  const imports = new Map(readdirSync(MODULES).map((module) => [module, importsOf(module)]));
  assert.ok(imports.get('checklist').has('tasks'));
  function follow(path) {
    for (const next of imports.get(path.at(-1))) {
      assert.ok(!path.includes(next), [...path, next].join(' → '));
      follow([...path, next]);
    }
  }
  for (const module of imports.keys()) follow([module]);
});
