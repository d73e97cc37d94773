import { describe, expect, test } from 'vitest'
import {
  amendedHints,
  filedHints,
  hintFor,
  isMixedMerchant,
  lastCategoryOf,
  likelyCategories,
  refiledHints,
  suggestedTreatments,
  taughtHints,
} from '.'
import { starterId, TestLedger } from '../testing'

function household() {
  const home = new TestLedger()
  const teach = (hintsOf, ...args) =>
    home.run((ledger) => ({ merchantHints: hintsOf(ledger, ...args) }))
  return Object.assign(home, {
    teach,
    file: (merchant, ...names) =>
      names.forEach((name) => teach(filedHints, merchant, starterId(name))),
    last: (merchant) => lastCategoryOf(home.ledger, merchant)?.name,
    likely: (merchant) => likelyCategories(home.ledger, merchant).map(({ name }) => name),
    edit: (name, fields) =>
      home.run(({ categories }) => ({
        categories: [{ ...categories.get(starterId(name)), ...fields }],
      })),
  })
}

describe('what is learned', () => {
  test('holds for every branch, cut and spelling of the chain, and for no other shop', () => {
    const home = household()
    home.file('스타벅스 역삼점', 'Leisure')
    home.file('할머니손칼국수', 'Health')
    home.file('서울 약국', 'Health')
    const names = ['스타벅스 강남R점', '스타벅스', '스타벅스코리', 'STARBUCKS', '할머니손칼국']
    expect(names.map(home.last)).toEqual(['Leisure', 'Leisure', 'Leisure', 'Leisure', 'Health'])
    expect(['서울 반점', '서울', '스타벅스카드충전'].filter(home.last)).toEqual([])
  })

  test('is not lent to a name that could be the cut of two shops', () => {
    const home = household()
    home.file('솔뫼시설공단주차장', 'Transport')
    home.file('솔뫼시설공단수영장', 'Health')
    expect([home.last('솔뫼시설공단'), home.last('솔뫼시설공단수')]).toEqual([undefined, 'Health'])
  })

  test('version 1’s hints, one a branch, hold until the chain is filed again', () => {
    const home = household()
    home.teach(() => [
      { merchant: '스타벅스 역삼점', categoryId: starterId('Food') },
      { merchant: '스타벅스 선릉점', categoryId: starterId('Cafe') },
    ])
    const names = ['스타벅스 역삼점', '스타벅스 선릉점', '스타벅스']
    expect(names.map(home.last)).toEqual(['Food', 'Cafe', 'Cafe'])
    home.file('스타벅스 합정점', 'Leisure')
    expect(names.map(home.last)).toEqual(['Leisure', 'Leisure', 'Leisure'])
  })

  test('a gateway and Uncategorized teach no category', () => {
    const home = household()
    home.file('네이버페이', 'Food')
    home.teach(taughtHints, '(주)카카오페이', starterId('Food'))
    home.file('느린상점', 'Uncategorized')
    expect(home.ledger.merchantHints.all()).toEqual([])
    home.teach(() => [{ merchant: '네이버페이', categoryId: starterId('Food') }])
    expect(home.last('네이버페이')).toBeUndefined()
  })

  test('a treatment teaches no category, stays with its payee, and outlives a filing', () => {
    const home = household()
    const treatment = { kind: 'topUp', valueCardId: 'card' }
    home.teach(amendedHints, '스타벅스카드충전', { treatment })
    const treatments = ['스타벅스카드충', '스타벅스', '스타벅스 역삼점'].map(
      (name) => hintFor(home.ledger, name)?.treatment,
    )
    expect(treatments).toEqual([treatment, undefined, undefined])
    expect(home.last('스타벅스카드충전')).toBeUndefined()
    home.file('스타벅스카드충전', 'Cafe')
    expect(hintFor(home.ledger, '스타벅스카드충전')).toEqual({
      merchant: '스타벅스카드충전',
      categoryId: starterId('Cafe'),
      treatment,
    })
  })
})

describe('a merchant is mixed', () => {
  test('while its last five payments are in several categories', () => {
    const home = household()
    home.file('느린상점', 'Food', 'Cafe', 'Cafe', 'Cafe', 'Cafe')
    expect(isMixedMerchant(home.ledger, '느린상점')).toBe(true)
    home.file('느린상점', 'Cafe')
    expect(isMixedMerchant(home.ledger, '느린상점')).toBe(false)
  })

  test('not by correcting its only payment, nor once all its payments are moved', () => {
    const home = household()
    home.file('느린상점', 'Food')
    home.teach(taughtHints, '느린상점', starterId('Cafe'))
    expect([home.last('느린상점'), isMixedMerchant(home.ledger, '느린상점')]).toEqual([
      'Cafe',
      false,
    ])
    home.file('느린상점', 'Food')
    home.teach(refiledHints, '느린상점', starterId('Health'))
    expect([home.last('느린상점'), isMixedMerchant(home.ledger, '느린상점')]).toEqual([
      'Health',
      false,
    ])
  })

  test('if it is a marketplace, until five payments agree', () => {
    const home = household()
    home.file('쿠팡', 'Groceries', 'Groceries', 'Groceries', 'Groceries')
    expect(['쿠팡(주)', '쿠팡이츠'].map((name) => isMixedMerchant(home.ledger, name))).toEqual([
      true,
      false,
    ])
    home.file('쿠팡', 'Groceries')
    expect(isMixedMerchant(home.ledger, '쿠팡')).toBe(false)
  })
})

describe('the likeliest categories', () => {
  test('are the merchant’s own, then the list’s, then the most used, and all the open ones', () => {
    const home = household()
    home.add({ amount: 1000, categoryId: starterId('Education') })
    home.file('솔뫼약국', 'Cafe', 'Cafe', 'Shopping')
    expect(home.likely('솔뫼약국').slice(0, 5)).toEqual([
      'Cafe',
      'Shopping',
      'Health',
      'Education',
      'Food',
    ])
    expect(home.likely('')).toHaveLength(14)
    expect(home.likely('솔뫼은행 적금')[0]).toBe('Savings')
  })

  test('skip a starter that is archived or renamed', () => {
    const home = household()
    home.edit('Health', { name: 'Pets' })
    home.edit('Cafe', { archived: true })
    expect([home.likely('솔뫼약국')[0], home.likely('스타벅스')[0]]).toEqual(['Food', 'Food'])
    expect(home.likely('스타벅스')).not.toContain('Cafe')
  })
})

describe('suggested treatments', () => {
  const card = (id, name, kind, archived = false) => ({
    id,
    name,
    kind,
    archived,
    openingBalance: 0,
  })
  const home = new TestLedger()
  const empty = home.ledger
  home.run(() => ({
    valueCards: [
      card('bus', 'Commute', 'transit'),
      card('coffee', 'Starbucks card', 'storeCard'),
      card('town', '경기지역화폐', 'giftCard'),
      card('old', '티머니', 'transit', true),
    ],
  }))
  const suggested = (ledger, merchant, label = '신한카드 1234') =>
    suggestedTreatments(ledger, merchant, label).map((it) => Object.values(it).join(' '))

  test.each([
    ['스타벅스카드충전', undefined, ['topUp coffee']],
    ['모바일티머니선', undefined, ['topUp bus']],
    ['솔뫼사랑상품권', undefined, ['topUp town']],
    ['솔뫼식당', '경기지역화폐', ['use town']],
    ['스타벅스 역삼점', '스타벅스 카드', ['use coffee']],
    ['네이버페이충전', undefined, ['notSpending']],
    ['투썸 카드충전', undefined, []],
    ['스타벅스 역삼점', undefined, []],
    ['(주)티머니 개인택', undefined, []],
    ['솔뫼LPG충전소', undefined, []],
  ])('%s on %s: %j', (merchant, label, treatments) => {
    expect(suggested(home.ledger, merchant, label)).toEqual(treatments)
  })

  test('hold no top-up or use for someone who keeps no such card', () => {
    expect([
      suggested(empty, '스타벅스카드충전'),
      suggested(empty, '솔뫼식당', '경기지역화폐'),
    ]).toEqual([[], []])
  })
})
