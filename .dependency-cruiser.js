const room = (name, mayImport) => ({
  name: `${name}-imports`,
  severity: 'error',
  from: { path: `^src/${name}/` },
  to: { pathNot: [`^src/${name}/`, ...mayImport] },
});
const packages = (...names) => `^node_modules/(${names.join('|')})/`;

module.exports = {
  forbidden: [
    { name: 'no-cycles', severity: 'error', from: {}, to: { circular: true } },
    room('engine', []),
    room('text', ['^src/engine/']),
    room('files', ['^src/(engine|text)/', packages('papaparse', 'fflate')]),
    room('store', ['^src/(engine|platform/ports)/', packages('zod')]),
    room('platform', ['^src/engine/', '^node_modules/']),
    room('app', ['^src/(engine|text|files|store|platform/ports)/', '^node_modules/']),
    room('cli', [
      '^src/(engine|text|files)/',
      '^package\\.json$',
      '^(node:)?(fs|http|net|path|util|vm)$',
      packages('sirv', 'zod'),
    ]),
    {
      name: 'screens-do-no-tax-arithmetic',
      severity: 'error',
      from: { path: '^src/app/' },
      to: { path: '^src/engine/arithmetic\\.ts$' },
    },
  ],
  options: {
    exclude: '\\.test\\.tsx?$',
    doNotFollow: 'node_modules',
    tsPreCompilationDeps: true,
    enhancedResolveOptions: {
      exportsFields: ['exports'],
      conditionNames: ['react-native', 'import', 'require', 'default'],
    },
  },
};
