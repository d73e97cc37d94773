import fc from 'fast-check'
import { describe, expect, it } from 'vitest'
import { parseCardAlert } from './parse-card-alert'
import { LAYOUTS } from './testing/layouts'

/** Names that hold an issuer's words, digits, brackets or another field's look. */
const SHOPS = `
  모퉁이분식 합정점 | 원조순대 수원역점 | 2000원마켓 | 승인상회 | 취소없는공방 | 카드마을 | 국세입금 | 간편결제대행_7
  대박할인마트 | 현대유리 | 삼성 열쇠 | 우리 동네 빵집 | 하나분식 | 신한약방 | 체크무늬 양복점 | 햇님 문구 | 숲에서 온 꽃집
  (주)느린커피 | 푸른생명보험(주) | 주식회사 온새미 | 초록마트(연희점) | 씨유(CU)망원2 | 초록마트(연 | 밝은안경원 | 요기요
  88번국수 | 24시 빨래방 | 300엔초밥 | 파이 3.14 | 한빛통신-자동납부 | Cafe Juniper | NORTHWIND.COM/BILL | GOOGLE *Play
  예산국수 | Cancel Culture | 3,900원 국밥 | 우래옥 | 거절못할닭발 | 내일도김밥 | 이월상품할인점 | 송금식당 | 충전소앞카페 | 기적금속
  어제그집 | 오류동순대 | 최근영치과 | 대출없는서점 | 이벤트플라워 | 현금왕고기 | 나눠먹는피자 | 청구아파트상가 | 포인트안경 | 예약석
  네이버페이충전 | 온누리(자동)충전 | ATM커피 | 한국철...
  한빛전자인증 | 배송나라 | 이동 티머니 | Joe's Diner
`
  .split(/[|\n]/)
  .map((shop) => shop.trim())
  .filter(Boolean)

const wonOf = (amount) => amount.toLocaleString('en-US')
const amounts = fc.oneof(
  fc.integer({ min: 100, max: 3_899 }),
  fc.integer({ min: 4_000, max: 99_999_999 }),
)
const holders = fc.constantFrom('한*결', '이*', '남궁*솔', '박**', '최지*')

describe.each(LAYOUTS)('$name', ({ fill, kind, cardLabel }) => {
  it.each(SHOPS)('reads a payment at %s', (shop) => {
    fc.assert(
      fc.property(amounts, holders, (amount, holder) => {
        const total = amount + 482_300
        const [packageName, title, text] = fill({
          shop,
          holder,
          won: wonOf(amount),
          total: wonOf(total),
        })

        const parsed = parseCardAlert({
          packageName,
          title,
          text,
          postedAt: '2027-04-02T18:00:00+09:00',
        })

        expect(parsed).toMatchObject({
          kind,
          amount,
          merchant: shop,
          cardLabel,
          occurredAt: `2027-04-02T${text.includes('12:41') ? '12:41' : '18:00'}:00+09:00`,
          installments: null,
          runningTotal: /누적|잔액/.test(text) ? total : null,
          foreignAmount: null,
        })
      }),
      { numRuns: 5 },
    )
  })
})
