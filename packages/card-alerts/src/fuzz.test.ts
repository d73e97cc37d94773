import { MAX_AMOUNT } from '@payday/won'
import fc from 'fast-check'
import { expect, it } from 'vitest'
import { MAX_ALERT_LENGTH } from './alert'
import { parseCardAlert } from './parse-card-alert'
import { CARD_APP, LAYOUTS, SMS } from './testing/layouts'

const postedAt = '2027-04-02T18:00:00+09:00'
const SAMPLES = LAYOUTS.map(
  ({ fill }) => fill({ shop: '느린커피', won: '14,200', total: '482,300', holder: '한*결' })[2],
)
const PIECES = [
  ...new Set(SAMPLES.flatMap((text) => text.split(/\s|(?=[[(\d])/))),
  ...' \n\r,.-*:/|()[]9원₩$\uE000\0\uD83D㈜',
]

const pieces = fc.constantFrom(...PIECES)
const texts = fc.oneof(
  fc.string({ unit: 'binary' }),
  fc.array(pieces, { maxLength: 40, size: 'max' }).map((parts) => parts.join('')),
  fc.array(pieces, { maxLength: 20, size: 'max' }).map((parts) => parts.join(' ')),
  fc
    .tuple(fc.constantFrom(...SAMPLES), fc.nat(80), fc.nat(6), pieces)
    .map(([text, at, cut, piece]) => text.slice(0, at) + piece + text.slice(at + cut)),
)

/** The names of the fields that break their promise. */
function malformedFields(parsed) {
  if (parsed.kind === 'ignored') return Object.keys(parsed).filter((field) => field !== 'kind')
  const { kind, amount, runningTotal, merchant, cardLabel, occurredAt } = parsed
  const isWon = Number.isInteger(amount) && amount >= 1 && amount <= MAX_AMOUNT
  const promises = {
    amount:
      amount === 0
        ? !['approval', 'debit'].includes(kind)
        : isWon && !['foreign', 'unreadable'].includes(kind),
    runningTotal: runningTotal === null || Number.isSafeInteger(runningTotal),
    merchant: merchant === merchant.trim() && /^[^\n\uE000]{0,100}$/.test(merchant),
    cardLabel: !/[\n\uE000]/.test(cardLabel),
    occurredAt: Date.parse(occurredAt) <= Date.parse(postedAt) + 10 * 60_000,
  }
  return Object.keys(promises).filter((field) => !promises[field])
}

it('gives a well-formed answer to any text', () => {
  fc.assert(
    fc.property(texts, texts, (title, text) => {
      const parsed = parseCardAlert({ packageName: CARD_APP, title, text, postedAt })
      expect(malformedFields(parsed)).toEqual([])
    }),
    { numRuns: 3_000 },
  )
})

const chatter = fc
  .array(
    fc.constantFrom(
      ...'저녁 7시에 보자 어제 카드 놓고 왔어 예약 취소 3명 ㅋㅋ 한*결 see you at 8 ? \n'.split(
        ' ',
      ),
    ),
    { maxLength: 12 },
  )
  .map((words) => words.join(' '))
  .filter((text) => !/카드 취소/.test(text))

it('keeps no talk without money or a payment word, from any app', () => {
  fc.assert(
    fc.property(
      fc.constantFrom(CARD_APP, SMS, 'org.example.chat'),
      chatter,
      (packageName, text) => {
        expect(parseCardAlert({ packageName, title: '누나', text, postedAt })).toEqual({
          kind: 'ignored',
        })
      },
    ),
    { numRuns: 500 },
  )
})

it('reports no amount that the text does not hold', () => {
  fc.assert(
    fc.property(texts, (text) => {
      const { amount } = parseCardAlert({ packageName: CARD_APP, title: '', text, postedAt })
      const digits = text.normalize('NFKC').replace(/[,\p{C}]/gu, '')
      expect(digits).toContain(amount ? String(amount) : '')
    }),
    { numRuns: 1_000 },
  )
})

// A pattern that backtracks would not finish on these.
it('gets through any short run repeated past the length limit', () => {
  fc.assert(
    fc.property(fc.array(pieces, { minLength: 1, maxLength: 3 }), (run) => {
      const text = ''.padEnd(MAX_ALERT_LENGTH * 2, run.join(''))
      const parsed = parseCardAlert({ packageName: CARD_APP, title: text, text, postedAt })
      expect(malformedFields(parsed)).toEqual([])
    }),
    { numRuns: 150 },
  )
})

it('hands back a time of posting that it cannot read', () => {
  const parsed = parseCardAlert({
    packageName: CARD_APP,
    title: '',
    text: SAMPLES[2],
    postedAt: 'soon',
  })
  expect(parsed).toMatchObject({ amount: 14_200, occurredAt: 'soon' })
})
