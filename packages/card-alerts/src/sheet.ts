import { MAX_ALERT_LENGTH, type CardAlert } from './alert'

export type Role =
  | 'time'
  | 'total'
  | 'side-figure'
  | 'product'
  | 'amount'
  | 'installments'
  | 'holder'
  | 'card'
  | 'number'
  | 'merchant-label'
  | 'other-label'
  | 'place-particle'
  | 'divider'
  | 'stock'

export interface Span {
  start: number
  end: number
}

/** Stands in for each taken character, so `\uE000` in a pattern means "beside another field". */
const TAKEN = '\uE000'

/** How many characters a finder reads on each side of a match for clues. */
export const NEARBY = 16

const INVISIBLE = /[\p{Cf}\p{Co}]|\uFE0F|(?!\s)\p{Cc}/gu
const CARRIER_MARK = /[[(](?:Web|웹|국외|국제|해외) ?발신[\])]|^FW>|(?<=^|\n)RE:|^\(재전송\)/gi

/** A long text's subject, which its body repeats. An advert's is kept for its mark. */
const SUBJECT = /^(?:<제목 ?:(?![^>]{0,20}광고)[^>\n]{0,80}>|[[<]?제목 ?없음[\]>]?)/

export const LINE_BREAK = /[\r\n\u2028\u2029]/

/** Fills a name up to a fixed width, before the issuer's next words. */
const PADDING = /(?<=[A-Za-z]) {4,}(?=[가-힣])/g

/** A sentence or a footnote after the payment is a note, like a line below it. */
const NOTE_BREAK =
  /((?:[어에예]요|니다)[.!]|[었했됐](?:어요|습니다)) | (?=※|\*[가-힣]{2,} [가-힣])/g

function tidy(raw: string): string {
  return raw
    .slice(0, MAX_ALERT_LENGTH)
    .normalize('NFKC')
    .slice(0, MAX_ALERT_LENGTH)
    .replace(INVISIBLE, '')
    .replace(SUBJECT, '')
    .replace(CARRIER_MARK, '')
    .replace(PADDING, '\n')
    .replace(NOTE_BREAK, '$1\n')
    .replace(/\s+/g, (gap) => (LINE_BREAK.test(gap) ? '\n' : ' '))
    .trim()
}

export function spanOf(match: RegExpExecArray): Span {
  return { start: match.index, end: match.index + match[0].length }
}

/** Unlike `matchAll`, it does not copy the pattern, which would cost more than the search. */
export function matchesOf(pattern: RegExp, text: string): RegExpExecArray[] {
  const matches: RegExpExecArray[] = []
  pattern.lastIndex = 0
  for (let match = pattern.exec(text); match; match = pattern.exec(text)) matches.push(match)
  return matches
}

/**
 * An alert's title and text, from which each finder takes its field. Taken text is blanked in
 * place, so positions hold and no later finder reads it again.
 */
export class Sheet {
  /** The title on the first line, then the body, with single spaces and no empty lines. */
  readonly text: string
  readonly title: string
  /** The text with every taken character blanked. */
  rest: string
  private readonly roles: (Role | undefined)[] = []
  private readonly firstIndexes = new Map<Role, number>()

  constructor(alert: Pick<CardAlert, 'title' | 'text'>) {
    this.title = tidy(alert.title).replaceAll('\n', ' ')
    this.text = `${this.title}\n${tidy(alert.text)}`
    this.rest = this.text
    this.roles.length = this.text.length
  }

  roleAt(index: number): Role | undefined {
    return this.roles[index]
  }

  /** Whether a field of any of these roles has been taken. */
  has(...roles: Role[]): boolean {
    return roles.some((role) => this.firstIndexes.has(role))
  }

  /** Where the first field of a role starts, or -1. */
  indexOf(role: Role): number {
    return this.firstIndexes.get(role) ?? -1
  }

  /** Every match of a global pattern in what is left. */
  find(pattern: RegExp): RegExpExecArray[] {
    return matchesOf(pattern, this.rest)
  }

  /** Takes spans, which are in order and do not overlap. A field inside one keeps its role. */
  take(role: Role, spans: readonly Span[]): void {
    if (spans.length === 0) return
    let blanked = ''
    for (const { start, end } of spans) {
      blanked += this.rest.slice(blanked.length, start) + TAKEN.repeat(end - start)
      for (let index = start; index < end; index++) this.roles[index] ??= role
      const first = this.roles.indexOf(role, start)
      if (first >= 0 && first < (this.firstIndexes.get(role) ?? Infinity))
        this.firstIndexes.set(role, first)
    }
    this.rest = blanked + this.rest.slice(blanked.length)
  }

  takeAll(role: Role, pattern: RegExp): RegExpExecArray[] {
    const matches = this.find(pattern)
    this.take(role, matches.map(spanOf))
    return matches
  }

  /** Takes the first match of the first pattern that has one. The patterns are not global. */
  takeFirst(role: Role, patterns: readonly RegExp[]): RegExpExecArray | undefined {
    for (const pattern of patterns) {
      const match = pattern.exec(this.rest)
      if (match) {
        this.take(role, [spanOf(match)])
        return match
      }
    }
    return undefined
  }
}
