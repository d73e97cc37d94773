import { strToU8, zipSync } from 'fflate'
import fc from 'fast-check'
import { describe, expect, test } from 'vitest'
import { readSheet, UnreadableSheet } from '.'
import { serialOf, workbookOf } from './testing'

const csv = (...lines) => strToU8(lines.join('\r\n'))
const brief = ({ occurredAt, kind, amount, merchant }) =>
  `${occurredAt.slice(0, 19)} ${kind} ${amount} ${merchant}`.trim()
const read = async (bytes) => (await readSheet(bytes)).rows.map(brief)
const leftOut = ({ leftOut }) => leftOut.map(({ line, why }) => `${line} ${why}`)

describe.each([
  [
    '날짜,자산,분류,소분류,내용,KRW,수입/지출,메모,금액,화폐,자산',
    '지출 수입 이체출금 차액지출 잔액수정',
  ],
  [
    '기간,자산,분류,소분류,내용,KRW,수입/지출,추가입력,금액,화폐,자산',
    '지출 수입 이체입금 차액수입 잔액수정',
  ],
  [
    '날짜,자산,분류,소분류,내용,KRW,수입/지출,태그,메모,금액,화폐,자산',
    '지출 수입 이체지출 차액지출 잔액수정',
  ],
  [
    '날짜,자산,분류,소분류,내용,금액(원),수입/지출,메모,금액,화폐',
    '지출 수입 이체출금 차액지출 잔액수정',
  ],
  [
    'Period,Accounts,Category,Subcategory,Note,KRW,Income/Expense,Description,Amount,Currency,Accounts',
    'Exp. Income Transfer-Out Expense_Balance Modified_Bal.',
  ],
  [
    'Date,Account,Category,Subcategory,Note,KRW,Income/Expense,Description,Amount,Currency,Account',
    'Expense Income Transfer-In Income_Balance Modified_Bal.',
  ],
])('Money Manager’s %s', (header, words) => {
  const headings = header.split(',')
  const [expense, income, transfer, correction, corrected] = words
    .split(' ')
    .map((word) => word.replace('_', ' '))
  const rowsWith = (dateOf) =>
    [
      [
        '2026-06-05 17:53:46',
        '신한카드',
        '🍜 식비',
        '솔뫼국수',
        16_800,
        expense,
        '둘이서',
        12.1,
        'USD',
      ],
      ['2026-06-04 23:59:59', '신한카드', '🍜 식비', '솔뫼국수', -2000, expense],
      ['2026-06-03 09:00:00', '솔뫼은행', '월급', '급여', 3_000_000, income],
      ['2026-06-02 09:00:00', '솔뫼은행', '적금', '', 500_000, transfer],
      ['2026-06-02 09:00:00', '솔뫼은행', '기타', '', 300, correction],
      ['2026-06-01 09:00:00', '솔뫼은행', corrected, '', 700, ''],
    ].map(([when, account, category, name, won, type, memo = '', paid = won, currency = 'KRW']) =>
      [
        dateOf(when),
        account,
        category,
        '',
        name,
        won,
        type,
        ...(header.includes('태그') ? [''] : []),
        memo,
        paid,
        currency,
        won,
      ].slice(0, headings.length),
    )
  const dayFirst = (when) => when.replace(/(\d+)-(\d+)-(\d+)/, '$3/$2/$1')

  test.each([
    ['a workbook', () => workbookOf({ Sheet1: [headings, ...rowsWith(serialOf)] })],
    ['a CSV', () => csv(header, ...rowsWith(dayFirst))],
  ])('is read from %s', async (_, file) => {
    const sheet = await readSheet(file())
    expect(sheet.rows.map(brief)).toEqual([
      '2026-06-03T09:00:00 income 3000000 급여',
      '2026-06-04T23:59:59 refund 2000 솔뫼국수',
      '2026-06-05T17:53:46 expense 16800 솔뫼국수',
    ])
    expect(sheet.rows[2]).toMatchObject({
      category: '🍜 식비',
      memo: '둘이서',
      card: '신한카드',
      method: 'card',
    })
    expect(leftOut(sheet)).toEqual(['5 transfer', '6 correction', '7 correction'])
  })
})

test('Banksalad’s spending is below zero, and its first tab is never opened', async () => {
  const day = serialOf('2026-06-05')
  const rows = [
    '날짜,시간,타입,대분류,소분류,내용,금액,화폐,결제수단,메모'.split(','),
    [day, 0.75, '지출', '미분류', '미분류', '솔뫼마트', 1500, 'KRW', '현금'],
    [day, 0.5, '지출', '생활', '마트', '솔뫼마트', -9000, 'KRW', '현금'],
    [day, 0.5, '이체', '내계좌이체', '미분류', '적금', -50_000, 'KRW', '통장'],
    [day, 0.6, '지출', '여행', '미분류', 'MUSEUM', -20, 'EUR', '카드'],
  ]
  const file = workbookOf(
    { 뱅샐현황: [], '가계부 내역': rows },
    { 'xl/worksheets/sheet0.xml': '<<' },
  )
  const sheet = await readSheet(file)
  expect(sheet.rows).toMatchObject([
    { kind: 'expense', amount: 9000, occurredAt: '2026-06-05T12:00:00+09:00', method: 'cash' },
    { kind: 'refund', amount: 1500, occurredAt: '2026-06-05T18:00:00+09:00', category: '' },
  ])
  expect(leftOut(sheet)).toEqual(['4 transfer', '5 unreadable'])
  expect(sheet.leftOut[1].fault).toContain('another currency, “EUR”')
})

describe('a hand-kept sheet', () => {
  const LUNCH = ['2026-03-14T12:00:00 expense 3500 점심']

  test.each([
    [
      'a title and empty rows',
      ['우리집, 가계부; 3월', '', '날짜,내용,금액', ',,', '2026-03-14,점심,3500'],
    ],
    ['semicolons', ['sep=;', '날짜;내용;금액', '2026-03-14;점심;3,500']],
    ['tabs and a byte-order mark', ['\ufeff금액 (원)\t내용\t일자', '₩3,500\t점심\t2026-03-14']],
    ['spaces after its commas', ['Date, Description, Amount', '2026-03-14, 점심, "3,500원"']],
    ['Hangul in parts', ['날짜,내용,금액\n2026-03-14,점심,3500'.normalize('NFD')]],
    ['spending below zero', ['Date,Payee,Amount', '2026-03-14,점심,-3500']],
    ['its headings again', ['날짜,내용,금액', '날짜,내용,금액', '2026-03-14,점심,3500']],
  ])('may have %s', async (_, lines) => {
    const sheet = await readSheet(csv(...lines))
    expect([sheet.rows.map(brief), sheet.leftOut]).toEqual([LUNCH, []])
  })

  test.each([
    '2026.3.14',
    '2026. 3. 14.',
    '2026년 3월 14일 (토)',
    '20260314',
    '26.03.14',
    '14/03/2026',
    '3/14/2026',
    '14 Mar 2026',
    'March 14, 2026',
    '46095',
  ])('may write a date as %s', async (date) =>
    expect(await read(csv('날짜;내용;금액', `${date};점심;3500`))).toEqual(LUNCH),
  )

  test.each([
    '2026-03-14 18:05',
    '2026. 3. 14 오후 6:05:00',
    '3/14/2026 6:05 PM',
    '2026-03-14T09:05:00Z',
  ])('may write a time as %s', async (date) =>
    expect(await read(csv('날짜;금액', `${date};1`))).toEqual(['2026-03-14T18:05:00 expense 1']),
  )

  test.each([
    '3,500원',
    '3 500',
    '3.500',
    '3500.00',
    'KRW 3,500',
    '３５００',
    '3천500원',
    '0.35만',
  ])('may write an amount as %s', async (amount) =>
    expect(await read(csv('날짜;내용;금액', `2026-03-14;점심;${amount}`))).toEqual(LUNCH),
  )

  test('may have a column each for income and spending, and a tab for each month', async () => {
    const headings = ['날짜', '내역', '수입', '지출', '잔액']
    const sheet = await readSheet(
      workbookOf({
        메모: [['할 일']],
        '3월': [headings, ['2026-03-25', '급여', 90_000, '', 90_000], ['합계', '', 90_000]],
        '4월': [headings, ['2026-04-01', '점심', 0, 3500, 86_500]],
      }),
    )
    expect(sheet.rows.map(brief)).toEqual([
      '2026-03-25T12:00:00 income 90000 급여',
      '2026-04-01T12:00:00 expense 3500 점심',
    ])
    expect(sheet.leftOut).toEqual([{ line: 3, tab: '3월', why: 'total' }])
  })

  test('may count days from 1904, and keep its text in its cells', async () => {
    const text = (r, xml) => `<x:c r="${r}" t="inlineStr"><x:is>${xml}</x:is></x:c>`
    const head = ['날짜', '금액', '내용'].map((word, n) =>
      text(`${'BCD'[n]}2`, `<x:t>${word}</x:t>`),
    )
    const name = text(
      'D3',
      '<x:r><x:t>점</x:t></x:r><x:r><x:t>심</x:t></x:r><x:rPh><x:t>x</x:t></x:rPh>',
    )
    const row = `<x:c r="B3"><x:v>${46_095 - 1462}</x:v></x:c><x:c><x:f>7000/2</x:f><x:v>3500</x:v></x:c>${name}`
    const file = workbookOf(
      { a: [] },
      {
        'xl/workbook.xml':
          '<workbook><workbookPr date1904="1"/><sheet name="a" r:id="id0"/></workbook>',
        'xl/worksheets/sheet0.xml': `<x:worksheet><x:row r="2">${head.join('')}</x:row><x:row>${row}</x:row></x:worksheet>`,
      },
    )
    expect(await read(file)).toEqual(LUNCH)
  })

  test.each([
    ['2026-02-30,지출,500', '“2026-02-30” is not a date'],
    ['3/14,지출,500', '“3/14” is not a date with a year'],
    [',지출,500', 'no date'],
    ['2026-03-14,지출,미정', '“미정” is not an amount'],
    ['2026-03-14,지출,', 'no amount'],
    ['2026-03-14,지출,$12', 'another currency'],
    ['2026-03-14,지출,12.50', 'not whole won'],
    ['2026-03-14,지출,1000000000', 'more than ₩999,999,999'],
    ['2026-03-14,지출,3,500', 'no quotation marks'],
    ['2026-03-14,보류,500', 'neither income nor spending'],
    ['2026-03-14,수입,-500', 'income below zero'],
  ])('names the fault of %s, and reads the rest', async (line, fault) => {
    const sheet = await readSheet(csv('날짜,구분,금액', '2026-03-14,지출,"1\n"', '', line))
    expect(sheet.rows).toHaveLength(1)
    expect(sheet.leftOut).toEqual([
      { line: 4, why: 'unreadable', fault: expect.stringContaining(fault) },
    ])
  })

  test('loses no row where the parser’s chunks meet', async () => {
    const lines = Array.from(
      { length: 9000 },
      (_, n) => `2026-03-14,"가, ""나""\n다 ${n}","${n + 1}"`,
    )
    const { rows } = await readSheet(csv('날짜,메모,금액', ...lines))
    expect(
      rows.filter(
        ({ line, amount, memo }, n) =>
          line === n + 2 && amount === n + 1 && memo === `가, "나"\n다 ${n}`,
      ),
    ).toHaveLength(9000)
  })
})

describe('a file is refused', () => {
  const workbook = workbookOf({
    a: [
      ['날짜', '금액'],
      [46_095, 1],
    ],
  })

  test.each([
    ['could have the day or the month first', () => csv('Date,Amount', '03/04/2026,500')],
    [
      'has the day first, and “4/14/2026” in row 3 the month',
      () => csv('Date,Amount', '13/04/2026,5', '4/14/2026,5'),
    ],
    ['not UTF-8', () => new Uint8Array([0xb3, 0xaf, 0xc2, 0xa5])],
    ['ZIP with a password', () => workbook.slice().fill(1, 6, 7)],
    ['not an .xlsx', () => zipSync({ 'a.xlsx': workbook })],
    ['damaged or cut short', () => workbook.slice(0, -40)],
    ['old .xls', () => new Uint8Array([0xd0, 0xcf, 0x11, 0xe0, 0])],
    ['HTML', () => csv('<html><table>')],
    ['Restore a backup', () => csv('{"schemaVersion":2}')],
    ['empty', () => csv('')],
    ['headings for a date and an amount', () => csv('a,b', '1,2')],
    ['no income or spending', () => csv('날짜,금액')],
    ['“금액(천원)” is not in won', () => csv('날짜,금액(천원)', '2026-03-14,5')],
    [
      'another currency, “USD”',
      () =>
        csv(
          'Date,Account,Category,Subcategory,Note,USD,Income/Expense,Description,Amount,Currency',
          '16/06/2026,Card,Food,,Tea,5,Exp.,,5,USD',
        ),
    ],
    [
      'Row 3 has a quotation mark',
      () => csv('날짜,금액', '2026-03-14,5', '2026-03-14,"5', '2026-03-14,5'),
    ],
    ['larger than 30 MB', () => new Uint8Array(31 * 1024 * 1024)],
    [
      'larger than 100 MB unpacked',
      () => zipSync({ 'xl/workbook.xml': new Uint8Array(101 * 1024 * 1024) }, { level: 1 }),
    ],
    ['more than 100,000 rows', () => csv('날짜,금액', '2026-03-14,5\n'.repeat(101_000))],
  ])('as: %s', async (cause, file) => {
    const error = await readSheet(file()).catch((error) => error)
    expect(error).toBeInstanceOf(UnreadableSheet)
    expect(error.message).toContain(cause)
  })

  test('or read, whichever of its bytes is damaged', async () => {
    const files = [workbook, csv('날짜,구분,금액', '14/03/2026 오후 6:05,지출,"3,500원"')]
    await fc.assert(
      fc.asyncProperty(fc.constantFrom(...files), fc.nat(), fc.nat(255), async (file, at, byte) => {
        const bytes = file.slice().fill(byte, at % file.length, (at % file.length) + 1)
        const result = await readSheet(bytes).catch((error) => error)
        expect(result instanceof UnreadableSheet || result.rows.length === 1).toBe(true)
      }),
    )
  })
})
