import { spawnSync } from 'node:child_process'
import { cpSync, mkdirSync, mkdtempSync, rmSync, symlinkSync, writeFileSync } from 'node:fs'
import { tmpdir } from 'node:os'
import { dirname, join, resolve } from 'node:path'
import { expect, onTestFinished, test } from 'vitest'

const app = (path) => `apps/mobile/src/${path}`

/** For each rule, a file and the import that breaks it. */
const BREACHES = {
  'no-cycles': ['packages/a/src/first.ts', './second'],
  'imports-go-down': [app('shared/ui/up.ts'), '@/features/period'],
  'no-sibling-slices': [app('features/sync/index.ts'), '@/features/period'],
  'enter-slices-by-index': [app('pages/home/index.ts'), '@/features/period/model/inner'],
  'ledger-imports-go-one-way': ['packages/ledger/src/recurring/index.ts', '../drafts'],
  'packages-stay-below-apps': ['packages/b/src/index.ts', `../../../${app('features/period')}`],
  'packages-have-no-react': ['packages/c/src/index.ts', 'react'],
  'packages-have-no-io': ['packages/d/src/index.ts', 'node:fs'],
  'dates-through-calendar': [app('pages/a/index.ts'), 'date-fns/addDays'],
  'money-through-won': [app('pages/b/index.ts'), 'dinero.js'],
}

const ALLOWED = [
  ['packages/a/src/second.ts', './first'],
  ['packages/ledger/src/drafts/index.ts', '../core'],
  ['packages/ledger/src/core/index.ts', 'zod'],
  [app('features/period/index.ts'), './model/inner'],
  [app('features/period/model/inner.ts'), 'react'],
  [app('pages/stats/index.ts'), '@/features/period'],
]

test('each import rule refuses an import that breaks it, and no other', () => {
  const root = mkdtempSync(join(tmpdir(), 'import-rules-'))
  onTestFinished(() => rmSync(root, { recursive: true }))
  for (const [file, imported] of [...Object.values(BREACHES), ...ALLOWED]) {
    mkdirSync(dirname(join(root, file)), { recursive: true })
    writeFileSync(join(root, file), `export * from '${imported}'\n`)
  }
  for (const file of ['.dependency-cruiser.cjs', 'scripts/import-aliases.cjs'])
    cpSync(file, join(root, file))
  symlinkSync(resolve('node_modules'), join(root, 'node_modules'), 'junction')

  const { stdout } = spawnSync('npx depcruise apps packages --output-type json', {
    cwd: root,
    shell: true,
    encoding: 'utf8',
  })
  const found = JSON.parse(stdout).summary.violations.map(({ rule, from }) => [rule.name, from])
  expect(found.sort()).toEqual(
    Object.entries(BREACHES)
      .map(([rule, [file]]) => [rule, file])
      .sort(),
  )
})
