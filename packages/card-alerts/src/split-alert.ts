import { MAX_ALERT_LENGTH, type CardAlert } from './alert'
import { takeAmount } from './fields/amount'
import { takeForeignAmount } from './fields/foreign-amount'
import { takeRunningTotal, takeSideFigures } from './fields/side-figures'
import { parseCardAlert } from './parse-card-alert'
import { LINE_BREAK, Sheet } from './sheet'
import { SENT_FROM_ABROAD } from './vocabulary/noise'

/** Several times what a notification can list, and few enough to parse each part quickly. */
const MOST_SUMS = 50
const MAY_HOLD_MONEY = /\d ?원|\d[,.]\d\d|[A-Z]{3} ?\d|[₩￦$€¥£]/
/** Like `새 알림 3건`, above the payments. */
const COUNTS_THEM = /\d ?(?:건|개|new)/
/** A line that is no payment, and yet an event of its own. */
const OTHER_EVENT = /입금|거절|실패|이체|송금/

/** The line above may show a figure to be a total, or a part of the amount. */
function statesAmount(line: string, above = ''): boolean {
  const sheet = new Sheet({ title: above, text: line })
  takeRunningTotal(sheet)
  takeSideFigures(sheet)
  sheet.take('stock', [{ start: 0, end: sheet.title.length }])
  return takeForeignAmount(sheet) !== null || takeAmount(sheet) !== undefined
}

/** Whether each part stands alone, unlike the items, the sum and the notes of one receipt. */
function areSeparate(parts: readonly CardAlert[]): boolean {
  const amounts: number[] = []
  for (const part of parts) {
    const parsed = parseCardAlert(part)
    if (parsed.kind === 'ignored') {
      if (!OTHER_EVENT.test(part.text)) return false
    } else if (parsed.kind === 'unreadable' || parsed.merchant === '') return false
    else amounts.push(parsed.amount)
  }
  return amounts.length > 0
}

/** One alert for each payment when a notification lists several, and otherwise the alert itself. */
export function splitAlert(alert: CardAlert): CardAlert[] {
  const lines = alert.text
    .slice(0, MAX_ALERT_LENGTH)
    .split(LINE_BREAK)
    .filter((line) => line.trim() !== '')
  const withMoney = [...lines.entries()].filter(([, line]) => MAY_HOLD_MONEY.test(line))
  const mayList = withMoney.length >= 2 && withMoney.length <= MOST_SUMS
  if (!mayList || SENT_FROM_ABROAD.test(alert.text)) return [alert]
  const amountLines = withMoney
    .filter(([index, line]) => statesAmount(line, lines[index - 1]))
    .map(([index]) => index)
  const [first, second] = amountLines
  if (first === undefined || second === undefined) return [alert]

  // Each payment starts as far above its amount as the first one does.
  const heading = first > 0 && COUNTS_THEM.test(lines[0] ?? '') ? 1 : 0
  const starts = amountLines.map((index, order) =>
    Math.max(index - first + heading, (amountLines[order - 1] ?? -1) + 1),
  )
  // A title with an amount sums the payments up, or repeats one of them.
  const title = statesAmount(alert.title) ? '' : alert.title
  const parts = starts.map((start, order) => ({
    ...alert,
    title,
    text: lines.slice(start, starts[order + 1]).join('\n'),
  }))
  return areSeparate(parts) ? parts : [alert]
}
