import type { GridRow } from '../files/grid'
import { UnreadableSheet } from '../files/unreadable-sheet'
import { OWN_HEADINGS, type OwnColumn } from '../own-layout'
import { quoted, wordOf } from './text'

/** Each field takes the first of its headings that an earlier field has not taken. */
const HEADINGS = {
  date: `날짜 일자 일시 거래일시 거래일자 거래일 이용일시 이용일자 이용일 사용일자 사용일 승인일시 승인일자 승인일 지출일 결제일시 결제일
    년월일 date transactiondate datetime day 기간 period`,
  time: '시간 시각 거래시간 이용시간 승인시간 time',
  type: '수입/지출 지출/수입 수입지출 income/expense 타입 type 구분 유형 거래유형 거래구분 입출금 종류 kind',
  won: 'krw 금액(원) 원화금액 amount(krw)',
  amount: '금액 이용금액 사용금액 승인금액 결제금액 거래금액 가격 비용 amount price cost sum value',
  paid: '지출 지출금액 지출액 출금 출금액 출금금액 expense expenses spent debit withdrawal outflow',
  received: '수입 수입금액 수입액 입금 입금액 입금금액 income received credit deposit inflow',
  currency: '화폐 통화 currency',
  category: '분류 대분류 카테고리 범주 항목 category',
  subcategory: '소분류 subcategory',
  merchant: `가맹점 가맹점명 이용가맹점 사용처 이용하신곳 거래처 상호 구매처 merchant payee shop store vendor
    내용 내역 사용내역 지출내역 거래내용 적요 품목 description item name details`,
  method: 'method',
  account:
    '자산 결제수단 결제방법 지불수단 카드 이용카드 카드명 계좌 accounts account card paymentmethod payment',
}
const MEMOS =
  '내용 내역 품목 메모 비고 추가입력 태그 description memo note notes comment comments remarks'
const HEADINGS_WITHIN = 50

type Field = keyof typeof HEADINGS | OwnColumn

const FIELDS = Object.entries(HEADINGS).map(
  ([field, words]) => [field as Field, words.split(/\s+/)] as const,
)
const MEMO_WORDS = new Set(MEMOS.split(' '))
const KNOWN = new Set([...FIELDS.flatMap(([, words]) => words), ...MEMO_WORDS])
const REMARK = /[([](.*)[)\]]$/

export interface Layout {
  source: 'own' | 'money-manager' | 'banksalad' | 'other'
  /** The row of headings. */
  header: GridRow
  columns: Partial<Record<Field, number>>
  memos: number[]
}

/** A heading without its remark, as in `지출(원)`, unless that makes it another heading. */
function headingOf(cell: GridRow['cells'][number]): string {
  const word = wordOf(cell)
  return KNOWN.has(word) ? word : word.replace(REMARK, '')
}

export function countHeadings(cells: GridRow['cells']): number {
  return cells.filter((cell) => KNOWN.has(headingOf(cell))).length
}

function sourceOf(words: readonly string[]): Layout['source'] {
  const has = (...wanted: string[]): boolean => wanted.every((word) => words.includes(wordOf(word)))
  if (has(OWN_HEADINGS.period, OWN_HEADINGS.myShare)) return 'own'
  if (has('소분류', '자산', '수입/지출') || has('subcategory', 'note', 'income/expense'))
    return 'money-manager'
  return has('타입', '대분류', '소분류', '결제수단') ? 'banksalad' : 'other'
}

function checkUnit({ header, columns }: Layout): void {
  const { won, amount, paid, received } = columns
  for (const column of won === undefined ? [amount, paid, received] : []) {
    const cell = header.cells[column ?? -1]
    const unit = REMARK.exec(wordOf(cell))?.[1] ?? ''
    if (/^(?!krw|won)[a-z]{3}$|[$€¥£]|[천만]원|달러|엔|유로/.test(unit))
      throw new UnreadableSheet(
        `The column ${quoted(cell)} is not in won. Convert it to won first.`,
      )
  }
}

function layoutOf(header: GridRow): Layout | undefined {
  const words = Array.from(header.cells, headingOf)
  const source = sourceOf(words)
  const columns: Layout['columns'] = {}
  const take = (field: Field, wanted: readonly string[]): void => {
    const column = wanted.map((word) => words.indexOf(word)).find((n) => n >= 0)
    if (column === undefined || columns[field] !== undefined) return
    columns[field] = column
    words[column] = ''
  }
  // Money Manager's Note is the shop, and its Description the memo.
  if (source === 'money-manager') take('merchant', ['note'])
  for (const [field, wanted] of FIELDS) take(field, wanted)
  const memos = words.flatMap((word, n) => (MEMO_WORDS.has(word) ? n : []))
  if (source === 'own') {
    for (const [field, heading] of Object.entries(OWN_HEADINGS))
      take(field as OwnColumn, [wordOf(heading)])
  }
  const { date, won, amount, paid, received } = columns
  const hasMoney = (won ?? amount ?? paid ?? received) !== undefined
  return date !== undefined && hasMoney ? { source, header, columns, memos } : undefined
}

/** The layout of the row near the top with the most headings, a date's and an amount's among them. */
export function findLayout(rows: readonly GridRow[]): Layout | undefined {
  const [layout] = rows
    .slice(0, HEADINGS_WITHIN)
    .flatMap((row) => layoutOf(row) ?? [])
    .sort((a, b) => countHeadings(b.header.cells) - countHeadings(a.header.cells))
  if (layout) checkUnit(layout)
  return layout
}
