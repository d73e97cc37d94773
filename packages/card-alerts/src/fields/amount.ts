import { NEARBY, spanOf, type Sheet, type Span } from '../sheet'
import { AMOUNT_LABEL, FINAL_LABEL, UNITLESS_LABEL } from '../vocabulary/money'
import { ABROAD, STATUS } from '../vocabulary/status'
import { isStockWord } from '../vocabulary/stock-words'
import { highestScoring, weigh } from './clues'
import { FIGURE, WON_AFTER, WON_BEFORE, valueOf } from './figure'

export interface WonAmount {
  /** Undefined when several figures are about as likely. */
  value: number | undefined
  /** Whether a label or a word like `승인` stands right beside it. */
  isMarked: boolean
  /** Whether that word is `승인` or `취소`, which a bill's figure never has beside it. */
  isApproved: boolean
}

/** A figure that may be won, with the text around it. */
interface Figure extends Span {
  text: string
  value: number
  hasUnit: boolean
  before: string
  after: string
}

/** The lead that one figure needs over another to be taken for the amount. */
const CLEAR_LEAD = 2
/** A text with more is no payment, and comparing each pair would be slow. */
const MOST_FIGURES = 8

const MARK = `(?:${STATUS}|일시불|\\d{1,2} ?개월)`
/** Any other Hangul after `원` makes it part of a name, as in `1000원빵집`. */
const UNIT_END = `(?:(?:[이을은]|으로|입니다|이에요)(?![가-힣])|(?=${MARK}|체크|신용|할부|입금|해외|정상)|(?![가-힣]))`
const FIGURES = new RegExp(
  `-?(?:(?<sign>${WON_BEFORE}) ?-?|(?<![A-Za-z]))${FIGURE}` +
    `(?:(?<unit>${WON_AFTER}| ?\\(원\\))${UNIT_END}|(?![^\\s),./\\uE000]))`,
  'g',
)

const GAP = '[ :()\\]/]{0,3}'
const AFTER_UNITLESS_LABEL = new RegExp(`${UNITLESS_LABEL}[ :\\n]{0,3}$`)
const AFTER_FINAL_LABEL = new RegExp(`${FINAL_LABEL}${GAP}\\n?$`)
const AFTER_LABEL = new RegExp(`${AMOUNT_LABEL}${GAP}\\n?$`, 'i')
const AFTER_MARK = new RegExp(`(?:${MARK}(?: ?완료)?|에서)${GAP}$`, 'i')
const BEFORE_MARK = new RegExp(
  `^${GAP}(?:해외|체크|카드|정상|자동|부분)? ?${MARK}(?! ?시(?![가-힣])|하면|하고)`,
  'i',
)
const AFTER_APPROVAL = /(?:승인|취소)[ (]{0,2}$/
const BEFORE_APPROVAL = /^ ?(?:매출|부분)?(?:승인|취소)/
const AFTER_CANCEL = /취소[ (]{0,2}$/
const NEXT_WORD = /^ ([가-힣]+?)(?:에서)?(?![가-힣])/
const ONE_NAME = /^ [가-힣]{1,8}(?: [가-힣]{1,8}점)? $/
const DEAREST_NAME = 19_900
const IN_AN_ASIDE = /\([^()\n]+$/

function figuresIn(sheet: Sheet): Figure[] {
  return sheet.find(FIGURES).map((match) => {
    const { start, end } = spanOf(match)
    return {
      start,
      end,
      text: match[0],
      value: valueOf(match),
      hasUnit: Boolean(match.groups?.sign ?? match.groups?.unit),
      before: sheet.rest.slice(Math.max(0, start - NEARBY), start),
      after: sheet.rest.slice(end, end + NEARBY),
    }
  })
}

function isDebitFigure({ text, before }: Figure): boolean {
  return AFTER_UNITLESS_LABEL.test(before) && !/\d{4}/.test(text)
}

/** With no unit, only a bank's own label, a comma or a minus tells money from a card's digits. */
function isMoney(figure: Figure): boolean {
  const { text, before } = figure
  return isDebitFigure(figure) || text.includes(',') || (text.startsWith('-') && /\s$/.test(before))
}

function isMarked({ before, after }: Figure): boolean {
  return AFTER_LABEL.test(before) || AFTER_MARK.test(before) || BEFORE_MARK.test(after)
}

function score(figure: Figure): number {
  const { text, before, after } = figure
  return weigh([
    [AFTER_FINAL_LABEL.test(before), 4],
    [AFTER_LABEL.test(before), 2],
    [isMarked(figure), 2],
    [before.endsWith('\n') && /^(?:\n|$)/.test(after), 3],
    [text.includes(','), 1],
    [/\d{4}/.test(text), -2],
    [AFTER_CANCEL.test(before), 2],
    [IN_AN_ASIDE.test(before) && !AFTER_FINAL_LABEL.test(before) && !AFTER_CANCEL.test(before), -4],
  ])
}

/** Like `3,900원 국밥`: a small round price with a word of its own after it. */
function mayOpenName({ value, after }: Figure): boolean {
  if (BEFORE_MARK.test(after)) return false
  const word = NEXT_WORD.exec(after)?.[1]
  return value <= DEAREST_NAME && value % 10 === 0 && word !== undefined && !isStockWord(word)
}

/** A figure is part of a name only when another one can be the amount. */
function isInName(figure: Figure, figures: readonly Figure[], text: string): boolean {
  if (!mayOpenName(figure)) return false
  return figures.some((other) => {
    if (other.value === figure.value || IN_AN_ASIDE.test(other.before)) return false
    const between = text.slice(figure.end, other.start)
    const closesName = ONE_NAME.test(between) && !between.trim().split(' ').some(isStockWord)
    return closesName || (!isMarked(figure) && !mayOpenName(other))
  })
}

function isStatement(sheet: Sheet): boolean {
  return sheet.has('total') && sheet.rest.includes('출금')
}

export function hasWonFigure(sheet: Sheet): boolean {
  const isAbroad = ABROAD.test(sheet.rest)
  return figuresIn(sheet).some((figure) => figure.hasUnit || (!isAbroad && isDebitFigure(figure)))
}

/** Takes the won amount wherever it is repeated, and a sum that it corrects in brackets. */
export function takeAmount(sheet: Sheet): WonAmount | undefined {
  // Abroad, a figure with no unit may be in any currency, unless it left an account in won.
  const isAbroad = sheet.has('amount') || (ABROAD.test(sheet.rest) && !isStatement(sheet))
  const sums = figuresIn(sheet).filter((figure) => figure.hasUnit || (!isAbroad && isMoney(figure)))
  const figures = sums
    .filter((figure) => sums.length > MOST_FIGURES || !isInName(figure, sums, sheet.rest))
    .map((figure) => ({ ...figure, score: score(figure) }))
  const best = highestScoring(figures)
  if (!best) return undefined

  const isContested = figures.some(
    ({ value, score }) => value !== best.value && best.score - score < CLEAR_LEAD,
  )
  sheet.take('amount', isContested ? figures : figures.filter(({ value }) => value === best.value))
  sheet.take(
    'side-figure',
    figures.filter(({ value, after }) => value !== best.value && after.startsWith('(')),
  )
  return {
    value: isContested ? undefined : best.value,
    isMarked: isMarked(best),
    isApproved: AFTER_APPROVAL.test(best.before) || BEFORE_APPROVAL.test(best.after),
  }
}
