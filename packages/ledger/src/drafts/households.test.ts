import fc from 'fast-check'
import { expect, test } from 'vitest'
import { liveHousehold, starterId } from '../testing'
import { cardBalance } from '../value-cards'

const HOUSEHOLDS = Number(process.env.HOUSEHOLDS ?? 4)
const seeds = fc.noBias(fc.noShrink(fc.integer({ min: 1, max: 2 ** 30 })))
const sum = (figures) => figures.reduce((total, figure) => total + figure, 0)

function expectTheTruth({ home, truth }) {
  expect([home.faults, home.waiting()]).toEqual([[], []])
  for (const [start, shares] of Object.entries(truth.spending)) {
    const { [starterId('Savings')]: saved = 0, ...pie } = shares
    const report = home.report(start)
    const slices = [...report.byCategory].filter(([, spent]) => spent !== 0)
    expect(Object.fromEntries(slices)).toEqual(pie)
    expect(report).toMatchObject({ expense: sum(Object.values(pie)), saved, income: 0 })
  }
  const cards = home.ledger.valueCards.all()
  expect(sum(cards.map((card) => cardBalance(home.ledger, card)))).toBe(truth.onCards)
}

function live(oddness) {
  const lived = []
  const property = fc.property(seeds, (seed) => {
    lived.push(liveHousehold(seed, oddness))
    expectTheTruth(lived.at(-1))
  })
  fc.assert(property, { numRuns: HOUSEHOLDS })
  return (figureOf) => sum(lived.map(({ home, truth }) => figureOf({ ...home.tally, ...truth })))
}

/** One household's share of questions strays by about 0.013. This is three times that, for them all. */
const CHANCE = 0.04 / Math.sqrt(HOUSEHOLDS)
const timeout = HOUSEHOLDS * 20_000

test('ordinary households reach the true figures, in few taps and questions', { timeout }, () => {
  const total = live(1)
  const drafts = total((it) => it.drafts)
  expect(total((it) => it.taps) / total((it) => it.captured)).toBeLessThanOrEqual(1)
  expect(total((it) => it.questions) / drafts).toBeLessThan(0.067 + CHANCE)
  expect(total((it) => it.needless) / drafts).toBeLessThan(0.01)
})

test('so do those with three times the cancels, copies and late alerts', { timeout }, () => {
  expect(live(3)((it) => it.captured)).toBeGreaterThan(100 * HOUSEHOLDS)
})
