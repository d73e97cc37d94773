import { describe, expect, it } from 'vitest'
import { SMS } from './testing/layouts'
import { parse } from './testing/words'

describe('amounts', () => {
  it.each([
    '14,200원',
    '14200원',
    '14,200 원',
    '₩14,200',
    '￦14,200',
    'KRW 14,200.00',
    'KRW14,200',
    '14,200 KRW',
    '14,200',
    '１４，２００원',
  ])('reads %s', (amount) => {
    expect(parse(`삼성8814승인 한*결\n${amount} 일시불\n04/02 12:41 느린커피`)).toMatchObject({
      kind: 'approval',
      amount: 14_200,
      merchant: '느린커피',
    })
  })

  it.each([
    '누계 90,000원',
    '출금가능액 90,000원',
    '잔여한도90,000원',
    '결제예정금액 90,000원',
    '할인 900원',
    '900원 적립예정',
    'M포인트 900 사용',
    '(지역화폐 900원 사용)',
    '주문금액 90,000원',
  ])('is not misled by %s, above or below', (decoy) => {
    const slip = 'NH카드4*1*승인\n14,200원 체크\n04/02 12:41\n느린커피'
    for (const text of [`${decoy}\n${slip}`, `${slip}\n${decoy}`]) {
      expect(parse(text)).toMatchObject({ kind: 'approval', amount: 14_200, merchant: '느린커피' })
    }
  })

  it('takes the cancelled part of a purchase', () => {
    expect(
      parse('KB국민카드3071 부분취소\n승인금액 50,000원\n취소금액 8,000원\n느린커피'),
    ).toMatchObject({ kind: 'cancel', amount: 8_000 })
  })

  it.each([
    ['느린커피 50,000원(취소 8,000원)', '부분취소', 'cancel'],
    ['느린커피 9,000원(실결제 8,000원)', '결제 완료', 'approval'],
    ['느린커피 총 금액 8,000원', '결제 완료', 'approval'],
  ])('takes the figure that settles %j', (text, title, kind) => {
    expect(parse(text, title)).toMatchObject({ kind, amount: 8_000, merchant: '느린커피' })
  })

  it('leaves a figure in the name of a shop', () => {
    expect(parse('삼성8814승인 한*결\n14,200원 일시불\n04/02 12:41 990원 꽈배기')).toMatchObject({
      amount: 14_200,
      merchant: '990원 꽈배기',
    })
  })

  it.each(['이상민', '상당로국밥', '포인트 세탁'])('keeps the amount that %s follows', (shop) => {
    expect(
      parse(`[카카오뱅크] 04/02 12:41 출금 14,200원 ${shop} 잔액 211,040원`, '', SMS),
    ).toMatchObject({
      kind: 'debit',
      amount: 14_200,
      merchant: shop,
    })
  })

  it.each(['승인', '취소', '일시불', '3개월', 'approved', 'cancelled'])(
    'knows a slip with one figure by %s',
    (mark) => {
      expect(parse(`[Hana Card] ${mark} 14,200원 이상민 04/02 12:41`).amount).toBe(14_200)
    },
  )

  it('does not take the amount of something else for the payment', () => {
    expect(
      parse('느린커피에서 14,200원을 결제했어요. 모자란 금액 9,000원은 계좌에서 채웠어요.'),
    ).toMatchObject({ kind: 'approval', amount: 14_200 })
  })

  it('reads a fee that was debited', () => {
    expect(parse('알림 수수료 900원 출금\n잔액 211,040원')).toMatchObject({
      kind: 'debit',
      amount: 900,
    })
  })

  it('reads the largest amount that the ledger holds', () => {
    expect(parse('느린커피', '999,999,999원 결제')).toMatchObject({
      kind: 'approval',
      amount: 999_999_999,
    })
  })

  it.each([
    '1,000,000,000원',
    '1,4,200원',
    '14,20원',
    '14.200원',
    '14, 200원',
    '1e3원',
    '1만 4,200원',
    '9,000원 결제 14,200원',
  ])('asks for the amount rather than guess at %s', (amount) => {
    expect(parse('신한카드 | 느린커피', `${amount} 결제`)).toMatchObject({
      kind: 'unreadable',
      amount: 0,
    })
  })

  it('keeps the sign of an overdrawn balance', () => {
    expect(parse('농협 체크출금14,200원\n04/02 12:41 느린커피 잔액-310,500원')).toMatchObject({
      amount: 14_200,
      runningTotal: -310_500,
    })
  })
})

describe('instalments', () => {
  it.each([
    ['(03개월)', 3],
    [' 12개월', 12],
    [' 할부6개월', 6],
    [' 5개월 무이자 할부', 5],
    ['(일시불)', null],
  ])('reads %s', (plan, installments) => {
    expect(
      parse(`신한카드(5520)승인 한*결 386,000원${plan} 04/02 12:41 튼튼짐 3개월권`),
    ).toMatchObject({
      amount: 386_000,
      merchant: '튼튼짐 3개월권',
      installments,
      isLumpSum: plan === '(일시불)',
    })
  })
})

it('does not take a date after 할부 for the months', () => {
  expect(parse('삼성8814승인 386,000원 6개월 할부 4/2 튼튼짐').installments).toBe(6)
})

describe('payments abroad', () => {
  it.each([
    ['USD 18.40', 'USD 18.40'],
    ['18.40(USD)', 'USD 18.40'],
    ['$18.40', 'USD 18.40'],
    ['18.40 달러 (US)', 'USD 18.40'],
    ['2,640 엔 (JP)', 'JPY 2640.00'],
    ['VND 240,000.00', 'VND 240000.00'],
    ['€7.20', 'EUR 7.20'],
    ['XPF 3,000', 'XPF 3000.00'],
    ['240,000 동 (VN)', 'VND 240000.00'],
    ['USD 18.40 (약 25,300원)', 'USD 18.40'],
  ])('never takes %s or the total for won', (amount, foreignAmount) => {
    expect(
      parse(`신한(5520)해외승인 한*결 ${amount} 04/02 03:12 NORTHWIND 누적482,300원`, '', SMS),
    ).toMatchObject({
      kind: 'foreign',
      amount: 0,
      merchant: 'NORTHWIND',
      runningTotal: 482_300,
      foreignAmount,
    })
  })

  it('does not take an estimate in won for the amount', () => {
    expect(parse('NORTHWIND USD 18.40\n약 25,300원 결제')).toMatchObject({
      kind: 'foreign',
      amount: 0,
      merchant: 'NORTHWIND',
    })
  })

  it('takes a bare figure that left an account for won', () => {
    expect(
      parse('[KB]04/02 12:41\n604210**118\n해외 서적\n체크카드출금\n25,300\n잔액211,040', '', SMS),
    ).toMatchObject({ kind: 'approval', amount: 25_300 })
  })

  it('reads a cancel abroad as a cancel with no amount', () => {
    expect(parse('삼성8814해외승인취소 한*결\nUSD 18.40\n04/02 03:12 NORTHWIND')).toMatchObject({
      kind: 'cancel',
      amount: 0,
      foreignAmount: 'USD 18.40',
    })
  })
})
