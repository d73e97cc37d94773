import { matchesOf, spanOf, type Role, type Sheet, type Span } from '../sheet'
import { PITCH } from '../vocabulary/noise'
import { isStock } from '../vocabulary/stock-words'

/** A run of text that no finder took. */
export interface Fragment extends Span {
  text: string
  /** The fields on either side, on the same line. */
  left: Role | undefined
  right: Role | undefined
  /** The field before it and the field after it, even across a line break. */
  previous: Role | undefined
  next: Role | undefined
  isStock: boolean
  /** Whether the alert is in Korean, so that English words are not the issuer's. */
  isAmidKorean: boolean
  /** Whether its line is a sentence. */
  isInProse: boolean
  /** Whether its line comes after the one with the amount. */
  isBelowAmount: boolean
  /** Whether its line is below the amount and opens with a mark like `※`, or says what may happen. */
  isInFootnote: boolean
  /** Whether its line is below the amount and sells something, or asks the reader to take part. */
  isInInvitation: boolean
}

const LINES = /[^\n]+/g
const RUNS = /[^\n\uE000]+/g
const HAS_CONTENT = /[\p{L}\d]/u
const SENTENCE_END = /(?:[어에예세해까네아려나돼]요|니다|바람)(?:[.!?~]|[^가-힣]{0,4}$)/
const FOOTNOTE = /^(?:[※☞★♥▶]|\*(?!\d))/
const CAVEAT = /수 있| 경우| 시 |문의는|^\D{0,80}지 마\D{0,8}$/
const INVITATION =
  / (?:\S{0,8}(?:[으보하]세요|주세요)|(?:보|(?:확인|조회|신청|가입|응모|참여)하|바로가|받)기|가능)[^가-힣]{0,200}$/
/** How far punctuation may hold a fragment from its neighbour. */
const REACH = 4

export function isSentence(text: string): boolean {
  return SENTENCE_END.test(text)
}

function nearestRole(sheet: Sheet, from: number, step: 1 | -1): Role | undefined {
  for (let index = from; Math.abs(index - from) < REACH; index += step) {
    const role = sheet.roleAt(index)
    if (role && role !== 'divider') return role
    if (HAS_CONTENT.test(sheet.rest.charAt(index))) break
  }
  return undefined
}

export function fragmentsOf(sheet: Sheet): Fragment[] {
  const amountAt = sheet.indexOf('amount')
  const isAmidKorean = /[가-힣]/.test(sheet.text)
  return sheet.find(LINES).flatMap((line) => {
    const { start: lineStart, end: lineEnd } = spanOf(line)
    const original = sheet.text.slice(lineStart, lineEnd)
    const isInProse = isSentence(original)
    const isBelowAmount = amountAt >= 0 && lineStart > amountAt
    const isInInvitation = isBelowAmount && (PITCH.test(line[0]) || INVITATION.test(original))
    const isCaveat = isInProse && line[0] === original && CAVEAT.test(original)
    const isInFootnote = isBelowAmount && (isCaveat || FOOTNOTE.test(original))
    return matchesOf(RUNS, line[0])
      .filter(([text]) => HAS_CONTENT.test(text))
      .map(({ 0: text, index }) => {
        const start = lineStart + index
        const end = start + text.length
        return {
          text,
          start,
          end,
          left: sheet.roleAt(start - 1),
          right: sheet.roleAt(end),
          previous: nearestRole(sheet, start - 1, -1),
          next: nearestRole(sheet, end, 1),
          isStock: isStock(text),
          isAmidKorean,
          isInProse,
          isBelowAmount,
          isInFootnote,
          isInInvitation,
        }
      })
  })
}
