const APP = '^apps/mobile/src'
const LAYERS = ['app', 'pages', 'widgets', 'features', 'entities', 'shared']
const SLICED = '(pages|widgets|features|entities)'
const LEDGER = '^packages/ledger/src'
/** Each imports only those before it. */
const LEDGER_FOLDERS = [
  'records',
  'core',
  'categories',
  'merchants',
  'transactions',
  'settings',
  'reports',
  'budgets',
  'value-cards',
  'settlement',
  'recurring',
  'stats',
  'drafts',
  'audit',
  'upgrade',
  'backup',
  'commit',
  'testing',
]
const TEST = '\\.test\\.tsx?$'

const forbid = (name, from, to) => ({ name, severity: 'error', from, to })

module.exports = {
  forbidden: [
    forbid('no-cycles', {}, { circular: true }),
    ...LAYERS.slice(1).map((layer, n) =>
      forbid(
        'imports-go-down',
        { path: `${APP}/${layer}/` },
        { path: `${APP}/(${LAYERS.slice(0, n + 1).join('|')})/` },
      ),
    ),
    forbid(
      'no-sibling-slices',
      { path: `${APP}/${SLICED}/([^/]+)/` },
      { path: `${APP}/$1/`, pathNot: `${APP}/$1/$2/` },
    ),
    forbid(
      'enter-slices-by-index',
      { path: `${APP}/([^/]+/[^/]+)`, pathNot: TEST },
      {
        path: `${APP}/(?!app/)[^/]+/[^/]+/`,
        pathNot: [`${APP}/$1/`, `${APP}/[^/]+/[^/]+/(index|testing)\\.ts$`],
      },
    ),
    ...LEDGER_FOLDERS.map((folder, n) =>
      forbid(
        'ledger-imports-go-one-way',
        { path: `${LEDGER}/${folder}/`, pathNot: TEST },
        { path: `${LEDGER}/`, pathNot: `${LEDGER}/(${LEDGER_FOLDERS.slice(0, n + 1).join('|')})/` },
      ),
    ),
    forbid('packages-stay-below-apps', { path: '^packages/' }, { path: '^apps/' }),
    forbid(
      'packages-have-no-react',
      { path: '^packages/' },
      { path: '(^|node_modules/)(react|react-native|expo)[/-]' },
    ),
    forbid(
      'packages-have-no-io',
      { path: '^packages/', pathNot: TEST },
      { dependencyTypes: ['core'] },
    ),
    forbid(
      'dates-through-calendar',
      { pathNot: '^packages/calendar/' },
      { path: '(^|node_modules/)date-fns/' },
    ),
    forbid(
      'money-through-won',
      { pathNot: '^packages/won/' },
      { path: '(^|node_modules/)dinero\\.js/' },
    ),
  ],
  options: {
    doNotFollow: { path: 'node_modules' },
    exclude: { path: '^apps/mobile/(android|\\.expo)/' },
    tsPreCompilationDeps: true,
    webpackConfig: { fileName: 'scripts/import-aliases.cjs' },
    enhancedResolveOptions: {
      exportsFields: ['exports'],
      conditionNames: ['import', 'require', 'default'],
    },
  },
}
