import { TRADE_WORDS } from './data/trade-words'
import { once } from './memo'
import { entriesOf, isLatin } from './words'

/** Each is the name of a starter category. */
export type Trade = keyof typeof TRADE_WORDS

export interface TradeWord {
  word: string
  trade: Trade
  /** Whether the name ends in it. */
  isLast: boolean
}

const LONGEST_WORD = 7

const trades = once(
  () =>
    new Map(
      Object.entries(TRADE_WORDS).flatMap(([trade, list]) =>
        entriesOf(list).map((word) => [word, trade as Trade] as const),
      ),
    ),
)

/** The listed word that ends at `end`. One written `-탕` counts only where the text ends. */
function wordEndingAt(text: string, end: number): Omit<TradeWord, 'isLast'> | undefined {
  for (let start = Math.max(0, end - LONGEST_WORD); start < end; start++) {
    const word = text.slice(start, end)
    const trade = trades().get(word) ?? (end === text.length ? trades().get(`-${word}`) : undefined)
    if (trade) return { word, trade }
  }
  return undefined
}

/**
 * The word that says what a shop sells. A Korean name ends in it, so the last one counts:
 * `병원앞약국` is a pharmacy. A Latin one must stand whole, as `bar` does not in `barber`.
 */
export function tradeWordIn(words: readonly string[]): TradeWord | undefined {
  for (let n = words.length - 1; n >= 0; n--) {
    const text = words[n] ?? ''
    const isLastText = n === words.length - 1
    if (isLatin(text)) {
      const trade = trades().get(text)
      if (trade) return { word: text, trade, isLast: isLastText }
      continue
    }
    // `PC방` and `24시마트` span two scripts.
    const joined = isLatin(words[n - 1] ?? '가') ? `${words[n - 1]}${text}` : text
    for (let end = joined.length; end > joined.length - text.length; end--) {
      const found = wordEndingAt(joined, end)
      if (found) return { ...found, isLast: isLastText && end === joined.length }
    }
  }
  return undefined
}
