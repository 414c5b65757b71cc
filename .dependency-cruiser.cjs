const tests = '(\\.test\\.|/testing/)';
const ground = 'src/core/(database/|hours/|links/|text/|(?!(api|app|background|core)\\.ts$)[^/]+$)';
/** Each may import those before it. */
const subjects = [
  'access',
  'library',
  'pages',
  'places',
  'plans',
  'journal',
  'saving',
  'organize',
  'samples',
  'transfer',
];

/** Code under `from` may import, of the project's own files, only those that match `allowed`. */
const only = (name, from, allowed) => ({
  name,
  severity: 'error',
  from: { path: `^${from}`, pathNot: tests },
  to: { path: '^(src|server|gazetteer|scripts|bench|e2e)/', pathNot: allowed.map((path) => `^${path}`) },
});

module.exports = {
  forbidden: [
    { name: 'no-cycles', severity: 'error', from: {}, to: { circular: true } },
    only('the-ground-stands-alone', ground, [ground]),
    ...subjects.map((subject, at) =>
      only(`${subject}-imports-only-earlier-subjects`, `src/core/${subject}/`, [
        ground,
        'src/core/core\\.ts$',
        `src/core/(${subjects.slice(0, at + 1).join('|')})/`,
      ]),
    ),
    only('the-core-stands-alone', 'src/core/', ['src/core/']),
    only('platform-imports-the-core', 'src/platform/', ['src/core/', 'src/platform/']),
    only('queries-import-the-core', 'src/queries/', ['src/core/', 'src/queries/']),
    only('ui-knows-nothing-of-the-core', 'src/ui/', ['src/ui/', 'src/platform/phone/specs/']),
    only('i18n-stands-alone', 'src/i18n/', ['src/i18n/']),
    only('screens', 'src/screens/', ['src/(screens|ui|i18n|queries|core)/']),
    only('server-imports-the-core', 'server/', ['server/', 'src/core/', 'src/platform/node/']),
    only('gazetteer-imports-the-core', 'gazetteer/', ['gazetteer/', 'src/core/', 'src/platform/node/']),
    {
      name: 'screens-reach-stored-data-through-queries',
      severity: 'error',
      from: { path: '^src/screens/', pathNot: tests },
      to: { path: '^src/core/(database/|(api|app|background|core)\\.ts$)', dependencyTypesNot: ['type-only'] },
    },
    {
      name: 'the-core-has-no-host',
      severity: 'error',
      from: { path: '^src/core/', pathNot: tests },
      to: { path: 'node_modules/(@?react[^/]*)/' },
    },
    {
      // Audits and the notices in Credits cover only `dependencies`.
      name: 'what-ships-is-no-dev-dependency',
      severity: 'error',
      from: { path: '^(src|server)/', pathNot: tests },
      to: { dependencyTypes: ['npm-dev', 'npm-no-pkg'], dependencyTypesNot: ['type-only'] },
    },
    {
      name: 'the-app-has-no-node',
      severity: 'error',
      from: { path: '^src/', pathNot: [tests, '^src/platform/node/'] },
      to: { dependencyTypes: ['core'] },
    },
  ],
  options: {
    doNotFollow: { path: 'node_modules' },
    tsPreCompilationDeps: true,
    enhancedResolveOptions: {
      exportsFields: ['exports'],
      conditionNames: ['import', 'require', 'default'],
      extensions: ['.ts', '.tsx', '.native.ts', '.native.tsx', '.js', '.json'],
    },
  },
};
