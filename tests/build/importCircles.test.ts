// ESLint's and knip's checks both pass over imports of types, which tangle files just as much.
import { readFileSync } from 'node:fs';
import { relative, resolve } from 'node:path';
import { memoize } from 'es-toolkit/function';
import ts from 'typescript';

const { options, fileNames } = ts.getParsedCommandLineOfConfigFile(resolve('tsconfig.json'), {}, ts.sys);

const importsOf = memoize((file) =>
  ts
    .preProcessFile(readFileSync(file, 'utf8'))
    .importedFiles.filter(({ fileName }) => /^(\.|@\/)/.test(fileName))
    .map(({ fileName }) => ts.resolveModuleName(fileName, file, options, ts.sys).resolvedModule)
    .flatMap((module) => module?.resolvedFileName ?? []),
);

function circlesAmong(files, neighboursOf) {
  const circles = [];
  const visited = new Set();
  function visit(file, path) {
    if (path.includes(file)) circles.push(path.slice(path.indexOf(file)));
    if (visited.has(file)) return;
    visited.add(file);
    for (const next of neighboursOf(file)) visit(next, [...path, file]);
  }
  for (const file of files) visit(file, []);
  return circles;
}

test('the search finds a circle, and takes no shared import for one', () => {
  const imports = { a: ['b', 'd'], b: ['c', 'd'], c: ['b'], d: [] };
  expect(circlesAmong(['a'], (file) => imports[file])).toEqual([['b', 'c']]);
});

test('no files import each other in a circle', () => {
  expect(fileNames.flatMap(importsOf).length).toBeGreaterThan(fileNames.length);
  const circles = circlesAmong(fileNames, importsOf);
  expect(circles.map((files) => files.map((file) => relative('.', file)).join(' → '))).toEqual([]);
});
