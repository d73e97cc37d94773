import { expect, it } from 'vitest'
import { parse, samples } from '../testing/words'

const PAID = { kind: 'approval', amount: 14_200, merchant: '느린커피' }
/** The decoy follows the shop, whose name would gain any word that is left over. */
const withDecoy = (decoy) => parse(`14,200원 결제\n느린커피 ${decoy}`)

it.each([
  [
    'owed',
    '누적, 누계, 총누적, 월누계, 당월누적, 금월 누적, 이용누적, 사용누적, 승인누적, 일시불누적',
  ],
  ['owed', '누적금액, 누적액, 누적 이용금액, 누적사용금액, 누적승인금액, 누적결제금액, 누적합계'],
  [
    'balance',
    '잔액, 잔고, 잔액은, 잔액이, 잔여한도, 남은 돈, 출금가능액, 가용금액, 한도, 한도는, 보유 잔액',
  ],
  [
    'balance',
    '총잔액, 현재잔액, 계좌잔액, 통장잔액, 예금잔액, 카드잔액, 체크잔액, 충전금잔액, 머니잔액',
  ],
  [
    'balance',
    '상품권잔액, 지원금잔액, 바우처잔액, 거래후잔액, Balance, Bal., Available, Remaining limit',
  ],
  [
    null,
    '이번 달, 이번 달 누적 포인트, 오늘 쓴 돈, 월 사용, 결제예정금액, 청구예정금액, 포인트잔액, Total spent',
  ],
])('reads a total that is %s after %s', (totalKind, labels) => {
  for (const label of samples(labels)) {
    const runningTotal = totalKind && 482_300
    expect([label, withDecoy(`${label} 482,300원`)]).toMatchObject([
      label,
      { ...PAID, runningTotal, totalKind },
    ])
  }
})

it('reads an English total only after another field', () => {
  expect(parse('Cafe Juniper 14,200 KRW paid 04/02 12:41 total 482,300 KRW')).toMatchObject({
    amount: 14_200,
    merchant: 'Cafe Juniper',
  })
})

it.each(samples('잔여한도1,800천원, 누적 ****원'))('gives no total for %s', (total) => {
  expect(withDecoy(total)).toMatchObject({ ...PAID, runningTotal: null })
})

it.each(
  samples('31TOP적립예정, (머니 9,000원 + 포인트 5,200원), 캐시백 9원 환급, 쿠폰 900원 적용'),
)('leaves %s out of the shop', (aside) => {
  expect(withDecoy(aside)).toMatchObject(PAID)
})

it('gives no total that the notification cut short', () => {
  expect(parse('느린커피 14,200원 결제 잔액482,3...')).toMatchObject({
    ...PAID,
    runningTotal: null,
  })
})

it.each(
  samples(`할인, 즉시할인, 청구할인, 적립, 캐시백, 캐쉬백, 페이백, 포인트, 포인트리, 마일리지, 머니적립
    인센티브, 혜택, 쿠폰, 리워드, 환급, 수수료, 부가세, 봉사료, 공급가액, 배송비, 충전금, 지원금, 정책수당
    소득공제, 절약, 환율, 최대, 최소, 실적, 보너스, 상품금액, 변경된 결제금액, 원거래, 원승인, 원결제, 기승인, 정가
    Discount, Cashback, Points, Fee, Rewards, Saved
    총할인, 할인금액, 포인트결제, 사용포인트, 예상적립, 추가할인, 결제혜택, 해외수수료, 이용수수료, 마이신한포인트, M포인트
    TOP포인트, OK캐쉬백, L.포인트, 적립금, 적립예정, 인센티브 적립, 포인트적립, 할인취소, 포인트 사용`),
)('is not misled by a figure after %s', (label) => {
  expect(withDecoy(`${label} 900원`)).toMatchObject(PAID)
})

it.each(
  samples(
    ' 이상,  이하,  미만,  초과, 까지, 부터, 마다,  상당, 어치,  받았어요,  드려요,  드립니다,  지급,  증정,  아꼈어요,  돌려받기',
  ),
)('is not misled by a figure before %s', (words) => {
  expect(withDecoy(`9,000원 ${words}`)).toMatchObject(PAID)
})

it.each(samples('취소금액, 환불금액, 부분취소, 실결제금액, 실결제'))(
  'prefers the figure after %s',
  (label) => {
    expect(parse(`느린커피 취소\n승인금액 50,000원\n${label} 14,200원`).amount).toBe(14_200)
  },
)

it.each(samples('결제액, 금액, 총 금액, 최종 금액, 원화 금액, 합계, Amount'))(
  'takes the figure after %s',
  (label) => {
    expect(parse(`느린커피 결제 완료\n라테 4,200원\n${label}: 14,200원`).amount).toBe(14_200)
  },
)

it.each([
  ['출금', 'debit'],
  ['지급', 'debit'],
  ['W/D:', 'debit'],
  ['승인 금액', 'approval'],
  ['체크카드취소', 'cancel'],
])('reads a bare figure after %s', (label, kind) => {
  expect(parse(`604210**118 느린커피 ${label} 700 잔액211,040`)).toMatchObject({
    kind,
    amount: 700,
  })
})

it.each(
  `USD EUR JPY CNY CNH GBP HKD TWD SGD THB VND PHP MYR IDR INR AUD NZD CAD CHF SEK NOK DKK ISK CZK
  HUF PLN RON TRY RUB AED SAR QAR ILS EGP ZAR MAD MXN BRL ARS CLP COP PEN MOP MNT KZT UZS KHR LAK
  MMK NPR LKR BDT PKR MVR FJD GEL JOD KWD BHD OMR KES BGN RSD UAH BND KGS`.split(/\s+/),
)('never takes %s for won', (code) => {
  expect(parse(`NORTHWIND 2,640 ${code} 결제`)).toMatchObject({
    kind: 'foreign',
    amount: 0,
    foreignAmount: `${code} 2640.00`,
  })
})

it.each(
  samples(`$12 USD, US$12 USD, A$12 AUD, CA$12 CAD, HK$12 HKD, NT$12 TWD, NZ$12 NZD, S$12 SGD, €12,00 EUR
    £12 GBP, ¥12 JPY, JP¥12 JPY, CN¥12 CNY, ฿12 THB, ₫12 VND, ₱12 PHP, ₹12 INR, 12.0달러 USD, 12미국달러 USD
    12홍콩달러 HKD, 12대만달러 TWD, 12호주달러 AUD, 12엔 JPY, 12엔화 JPY, 12유로 EUR, 12위안 CNY, 12파운드 GBP
    12프랑 CHF, 12바트 THB, 12링깃 MYR, 12루피아 IDR, 12페소 PHP`).map((pair) => pair.split(' ')),
)('spells %s as %s', (amount, code) => {
  expect(parse(`NORTHWIND ${amount} 결제`).foreignAmount).toBe(`${code} 12.00`)
})

it('gives both figures of a payment abroad that states what it cost in won', () => {
  expect(parse('NORTHWIND USD 18.40\n25,300원 결제')).toMatchObject({
    kind: 'approval',
    amount: 25_300,
    foreignAmount: 'USD 18.40',
  })
})
