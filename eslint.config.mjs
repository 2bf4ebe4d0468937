import nextVitals from 'eslint-config-next/core-web-vitals';
import nextTypeScript from 'eslint-config-next/typescript';
import regexpPlugin from 'eslint-plugin-regexp';
import { defineConfig, globalIgnores } from 'eslint/config';

const FEATURES = [
  'home',
  'detector',
  'paraphraser',
  'grammar',
  'summarizer',
  'plagiarism',
  'humanizer',
  'citation',
  'translator',
];
const SHARED_LIBRARIES = ['lib/contracts', 'lib/text', 'lib/files', 'lib/bibliography'];

/** Maps each server engine to the other engines that it may import. */
const ENGINE_DEPENDENCIES = {
  nlp: [],
  citation: ['library'],
  summarizer: [],
  dataset: [],
  grammar: [],
  detector: [],
  library: [],
  plagiarism: ['library'],
  research: ['library'],
  rewrite: ['grammar', 'detector'],
  translator: ['grammar', 'rewrite'],
};

const TOOLING = ['dev', 'test', 'scripts'];
const BROWSER = ['app', 'components', 'hooks', 'lib/client'];

/** Forbids files under `directory` to import from `forbiddenDirectories`, or by a parent path. */
function restrictImports(directory, forbiddenDirectories) {
  const patterns = [
    {
      group: forbiddenDirectories.map((forbidden) => `@/${forbidden}/*`),
      message: `${directory} must not import this directory; see docs/architecture.md.`,
    },
    { group: ['../*'], message: 'Import from outside this directory with the @/ alias.' },
  ];
  return {
    files: [`${directory}/**`],
    rules: { 'no-restricted-imports': ['error', { patterns }] },
  };
}

function listOtherFeatures(feature) {
  return [...FEATURES, 'co-writer']
    .filter((other) => other !== feature)
    .map((other) => `components/${other}`);
}

function listForbiddenEngines(engine) {
  const allowedEngines = ['nlp', engine, ...ENGINE_DEPENDENCIES[engine]];
  return Object.keys(ENGINE_DEPENDENCIES)
    .filter((other) => !allowedEngines.includes(other))
    .map((other) => `lib/server/${other}`);
}

export default defineConfig([
  globalIgnores(['.next/', 'public/pdfjs/', 'test-results/', 'next-env.d.ts']),
  ...nextVitals,
  ...nextTypeScript,
  { plugins: { regexp: regexpPlugin }, rules: { 'regexp/no-super-linear-backtracking': 'error' } },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: ['test/**'],
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      '@typescript-eslint/no-non-null-assertion': 'error',
      'import/no-cycle': ['error', { ignoreExternal: true }],
      eqeqeq: 'error',
    },
  },
  restrictImports('app', [...TOOLING, 'lib/server']),
  restrictImports('app/api', [...TOOLING, ...BROWSER]),
  restrictImports('app/v2', [...TOOLING, ...BROWSER]),
  restrictImports('components', [...TOOLING, 'app', 'lib/server']),
  ...[...FEATURES, 'ui', 'tool', 'layout'].map((feature) =>
    restrictImports(`components/${feature}`, [
      ...TOOLING,
      'app',
      'lib/server',
      ...listOtherFeatures(feature),
    ]),
  ),
  restrictImports('hooks', [...TOOLING, 'app', 'components', 'lib/server']),
  restrictImports('lib/client', [...TOOLING, 'app', 'components', 'hooks', 'lib/server']),
  ...SHARED_LIBRARIES.map((library) =>
    restrictImports(library, [...TOOLING, ...BROWSER, 'lib/server']),
  ),
  restrictImports('lib/server', [...TOOLING, ...BROWSER]),
  ...Object.keys(ENGINE_DEPENDENCIES).map((engine) =>
    restrictImports(`lib/server/${engine}`, [
      ...TOOLING,
      ...BROWSER,
      ...listForbiddenEngines(engine),
    ]),
  ),
  restrictImports('scripts', ['dev', 'test', ...BROWSER]),
]);
