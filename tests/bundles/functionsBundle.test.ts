import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';

import functionsPackage from '../../functions/package.json';
import rootPackage from '../../package.json';

const METAFILE_PATH = '.cache/functions-metafile.json';

execFileSync('npm', [
  'run',
  'functions:build',
  '--',
  `--metafile=${METAFILE_PATH}`,
  '--log-level=error',
]);
const { inputs, outputs } = JSON.parse(readFileSync(METAFILE_PATH, 'utf8'));

test('the functions bundle holds only server, domain and data files', () => {
  expect(Object.keys(inputs).filter((path) => !/^(functions|domain|data)\//.test(path))).toEqual(
    [],
  );
});

test('functions/package.json lists exactly the packages that the bundle imports', () => {
  const packageNames = outputs['functions/lib/index.js'].imports
    .filter(({ path }) => !path.startsWith('node:'))
    .map(({ path }) => path.match(/^(@[^/]+\/)?[^/]+/)[0]);

  expect(new Set(Object.keys(functionsPackage.dependencies))).toEqual(new Set(packageNames));
});

test('the functions deploy with the package versions that the tests use', () => {
  expect({ ...rootPackage.dependencies, ...rootPackage.devDependencies }).toMatchObject(
    functionsPackage.dependencies,
  );
});

test.each(['onnxruntime-node', 'onnx-proto', 'sharp', '@openmeteo/file-reader'])(
  '%s is loaded only by the call that needs it',
  (packageName) => {
    const imports = outputs['functions/lib/index.js'].imports.filter(
      ({ path }) => path === packageName,
    );

    expect(new Set(imports.map(({ kind }) => kind))).toEqual(new Set(['dynamic-import']));
  },
);
