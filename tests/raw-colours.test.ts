import { readdirSync, readFileSync } from 'node:fs'
import { join } from 'node:path'
import { expect, test } from 'vitest'

const SOURCE = 'apps/mobile/src'

const HUES =
  'slate|gray|zinc|neutral|stone|red|orange|amber|yellow|lime|green|emerald|teal|cyan|sky|blue|indigo|violet|purple|fuchsia|pink|rose'

const RAW_COLOUR = new RegExp(
  [
    /['"`[]#[\da-f]{3,8}\b/.source,
    /\b(?:rgba?|hsla?|oklch)\(/.source,
    `\\b[a-z]+-(?:white|black|(?:${HUES})-\\d{2,3})\\b`,
    `color\\s*[:=]\\s*\\{?['"](?:white|black|grey|${HUES})['"]`,
  ].join('|'),
  'i',
)

test.each([
  [`style={{ color: '#fff' }}`, true],
  [`className="bg-[#4f46e5]"`, true],
  [`const scrim = 'rgba(0, 0, 0, 0.4)'`, true],
  [`className="text-red-500"`, true],
  [`className="bg-white"`, true],
  [`<Circle color="black" />`, true],
  [`className="bg-surface text-danger web:whitespace-nowrap"`, false],
  [`backgroundColor: colors.primary`, false],
])('%s is a raw colour: %s', (line, isRaw) => expect(RAW_COLOUR.test(line)).toBe(isRaw))

test('the screens take every colour from the theme, so that dark mode reaches them all', () => {
  const files = readdirSync(SOURCE, { recursive: true }).filter((name) =>
    /(?<!\.test)\.tsx?$/.test(name),
  )
  const found = files.flatMap((name) =>
    readFileSync(join(SOURCE, name), 'utf8')
      .split('\n')
      .flatMap((line, n) => (RAW_COLOUR.test(line) ? [`${name}:${n + 1} ${line.trim()}`] : [])),
  )
  expect(files.length).toBeGreaterThan(100)
  expect(found).toEqual([])
})
