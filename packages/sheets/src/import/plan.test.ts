import { isLive, isMixedMerchant, lastCategoryOf, filedHints, reportOf } from '@payday/ledger'
import { seoul, starterId, TestLedger } from '@payday/ledger/testing'
import fc from 'fast-check'
import { strToU8 } from 'fflate'
import { describe, expect, test } from 'vitest'
import { planImport, readSheet } from '..'

const HEADINGS = '날짜,구분,분류,내용,금액,결제수단'

async function imported(home, lines, options) {
  const sheet = await readSheet(
    strToU8([HEADINGS, ...lines.map((line) => `2027-${line}`)].join('\n')),
  )
  const plan = planImport(home.ledger, sheet, { colorCount: 12, ...options }, home)
  return { ...plan, undo: home.run(() => plan.changes) }
}

const year = (home) => reportOf(home.ledger, { start: '2027-01-01', end: '2027-12-31' })
const spent = (home) =>
  year(home)
    .entries.flatMap(({ transaction, spent }) =>
      transaction.type === 'expense' ? `${transaction.merchant} ${spent}` : [],
    )
    .reverse()
const captured = (home, fields) => home.add({ draftId: home.newId(), ...fields })

describe('categories', () => {
  test('are matched by name or meaning, and the others are made once, with their emoji', async () => {
    const home = new TestLedger()
    const { categories } = await imported(home, [
      '03-01,지출,🍜 식비,a,1',
      '03-02,지출,health,b,1',
      '03-03,지출,🧘🏼 요가,c,1',
      '03-04,지출,요가,d,1',
      '03-05,수입,요가,e,1',
      '03-06,지출,,f,1',
    ])
    expect(
      categories.map(
        ({ category, isNew }) => `${category.emoji}${category.name} ${category.kind} ${isNew}`,
      ),
    ).toEqual([
      '🍚Food expense false',
      '💊Health expense false',
      '🧘🏼요가 expense true',
      '📁요가 income true',
    ])
    expect(year(home).entries[0].category.name).toBe('Uncategorized')
  })

  test('are taught to merchants, but never over what the user has filed', async () => {
    const home = new TestLedger()
    home.run((ledger) => ({ merchantHints: filedHints(ledger, '솔뫼약국', starterId('Shopping')) }))
    await imported(home, [
      '03-01,지출,카페,스타벅스 역삼점,5000,신한카드(1234)',
      '03-02,지출,건강,솔뫼약국,1',
      '03-03,지출,식비,느린상점,1',
      '03-04,지출,쇼핑,느린상점,1',
      '03-05,지출,식비,네이버페이,1',
    ])
    const names = ['스타벅스 강남R점', '솔뫼약국', '느린상점', '네이버페이']
    expect(names.map((name) => lastCategoryOf(home.ledger, name)?.name)).toEqual([
      'Cafe',
      'Shopping',
      'Shopping',
      undefined,
    ])
    expect(isMixedMerchant(home.ledger, '느린상점')).toBe(true)
    expect(home.ledger.transactions.all()[0]).toMatchObject({
      merchant: '스타벅스 역삼점',
      card: '신한카드 1234',
      memo: '',
    })
  })
})

describe('nothing is added twice', () => {
  const TAXI = '03-02,지출,교통,택시,7000'

  test('though twins are two, and a later export brings a third', async () => {
    const home = new TestLedger()
    await imported(home, [TAXI, TAXI])
    const [first] = home.ledger.transactions.all()
    home.run(() => ({ transactions: [{ ...first, amount: 8000, myShare: 8000 }] }))
    expect((await imported(home, [TAXI, TAXI, TAXI])).added).toBe(1)
    expect(year(home).expense).toBe(22_000)
  })

  test('and Undo takes all of it back, after which it imports again', async () => {
    const home = new TestLedger()
    const lines = [TAXI, '03-03,지출,요가,솔뫼요가,500', '03-04,지출,교통,택시,-1000']
    const categories = home.ledger.categories.pick(isLive).length
    home.run((await imported(home, lines)).undo)
    const { ledger } = home
    expect([ledger.transactions.pick(isLive), ledger.merchantHints.all()]).toEqual([[], []])
    expect(ledger.categories.pick(isLive)).toHaveLength(categories)
    await imported(home, lines)
    expect(year(home).expense).toBe(6500)
  })

  test.each([
    ['by its name on that day', '03-02,지출,,스타벅스,5000', 'known'],
    ['by its time, under any name', '03-02 23:57,지출,,커피,5000', 'known'],
    ['across midnight', '03-03 00:01,지출,,커피,5000', 'known'],
    ['or is doubted, with only its day and amount', '03-02,지출,,커피,5000', 'doubtful'],
    ['but not at another time and shop', '03-02 09:00,지출,,솔뫼약국,5000', undefined],
    ['nor on another card', '03-02 23:58,지출,,스타벅스,5000,KB국민카드', undefined],
    ['nor on another day', '03-01,지출,,스타벅스,5000', undefined],
    ['nor as income', '03-02,수입,,스타벅스,5000', undefined],
  ])('a captured payment is known %s', async (_, line, group) => {
    const home = new TestLedger()
    captured(home, {
      amount: 5000,
      merchant: '스타벅스 역삼점',
      card: '신한카드 1234',
      occurredAt: seoul('03-02 23:58'),
    })
    const plan = await imported(home, [line])
    expect([plan.added, ['known', 'doubtful'].find((name) => plan[name].length > 0)]).toEqual([
      group ? 0 : 1,
      group,
    ])
  })

  test('a doubted row is added when the user says so', async () => {
    const home = new TestLedger()
    home.add({ amount: 7000, memo: 'Lunch', occurredAt: seoul('03-02') })
    await imported(home, [TAXI], { takesDoubtful: true })
    expect((await imported(home, [TAXI])).added).toBe(0)
    expect(year(home).expense).toBe(14_000)
  })

  test('a row a month is no addition to a captured instalment purchase', async () => {
    const home = new TestLedger()
    captured(home, {
      amount: 100_000,
      installments: 3,
      merchant: '솔뫼가구',
      occurredAt: seoul('03-02'),
    })
    const parts = [
      '03-02,지출,,의자 (1/3),33400',
      '04-02,지출,,의자 (2/3),33300',
      '05-02,지출,,의자 (3/3),33300',
    ]
    expect((await imported(home, parts)).added).toBe(0)
  })

  test('nor is a cancel that was captured', async () => {
    const home = new TestLedger()
    const { id, occurredAt } = captured(home, {
      amount: 9000,
      merchant: '솔뫼마트',
      occurredAt: seoul('03-02'),
    })
    captured(home, {
      type: 'income',
      amount: 2000,
      merchant: '솔뫼마트',
      refundOf: id,
      occurredAt,
      cancelledAt: seoul('03-05'),
    })
    await imported(home, ['03-02,지출,,솔뫼마트,9000', '03-05,지출,,솔뫼마트,-2000'])
    expect(year(home).expense).toBe(7000)
  })

  test('whichever overlapping exports come, in whichever order', async () => {
    const row = fc.record({
      day: fc.integer({ min: 1, max: 9 }),
      time: fc.constantFrom('', ' 09:00', ' 09:05', ' 18:30'),
      rest: fc.constantFrom(
        '지출,식비,국수,7000',
        '지출,교통,택시,7000',
        '지출,교통,택시,900',
        '수입,월급,급여,7000',
      ),
    })
    await fc.assert(
      fc.asyncProperty(
        fc.array(row, { minLength: 1, maxLength: 25 }),
        fc.array(fc.tuple(fc.nat(9), fc.nat(9)), { maxLength: 3 }),
        async (rows, ranges) => {
          const home = new TestLedger()
          for (const [from, to] of [...ranges, [0, 9]]) {
            const lines = rows
              .filter(({ day }) => from <= day && day <= to)
              .map(({ day, time, rest }) => `03-0${day}${time},${rest}`)
            if (lines.length > 0) await imported(home, lines)
          }
          expect(home.ledger.transactions.pick(isLive)).toHaveLength(rows.length)
        },
      ),
    )
  })
})

describe('a refund comes off', () => {
  const BOUGHT = [
    '03-01,지출,마트,솔뫼마트,3000',
    '03-02,지출,마트,솔뫼마트,9000',
    '03-03,지출,마트,느린상점,8000',
    '03-04,지출,식비,국수,7000',
  ]

  test.each([
    ['its shop’s purchase of that amount', '03-05,지출,마트,솔뫼마트,-3000', [0, 9000, 8000, 7000]],
    ['its shop’s latest', '03-05,지출,마트,솔뫼마트,-2000', [3000, 7000, 8000, 7000]],
    [
      'a later one, if it is dated before them',
      '02-27,환불,마트,느린상점,500',
      [3000, 9000, 7500, 7000],
    ],
    ['its category’s latest', '03-05,지출,마트,반품,-500', [3000, 9000, 7500, 7000]],
    ['its neighbour', '03-05,지출,기타,반품,-500', [3000, 9000, 8000, 6500]],
    ['several, if none is large enough', '03-05,지출,기타,반품,-10000', [3000, 9000, 5000, 0]],
  ])('%s', async (_, refund, amounts) => {
    const home = new TestLedger()
    const { totals } = await imported(home, [...BOUGHT, refund])
    expect(spent(home).map((text) => Number(text.split(' ')[1]))).toEqual(amounts)
    expect(totals).toEqual({ expense: year(home).expense, income: 0, saved: 0 })
    expect((await imported(home, [...BOUGHT, refund])).added).toBe(0)
  })

  test('a purchase from an earlier import, and is income if there is none', async () => {
    const home = new TestLedger()
    await imported(home, BOUGHT)
    const { totals } = await imported(home, [
      '03-09,환불,마트,느린상점,500',
      '09-09,환불,마트,느린상점,700',
    ])
    expect(totals).toMatchObject({ expense: -500, income: 700 })
    expect(year(home)).toMatchObject({ expense: 26_500, income: 700 })
  })
})
