import { describe, expect, it } from 'vitest'
import { KNOWN_APPS } from './known-apps'
import { parseCardAlert } from './parse-card-alert'
import { CARD_APP, KAKAOTALK, SMS } from './testing/layouts'

const kindOf = (packageName, title, text) =>
  parseCardAlert({ packageName, title, text, postedAt: '2027-04-02T18:00:00+09:00' }).kind

// oxfmt-ignore
const NOT_PAYMENTS = [
  ['a decline', '', '삼성8814승인거절 한*결\n14,200원 일시불\n04/02 12:41 느린커피'],
  ['a decline after the shop', '', 'KB국민체크(3*7*)\n한*결님\n04/02 12:41\n14,200원\n느린커피 잔액부족'],
  ['a decline before the shop', '', '[현대카드] 한*결님 04/02 12:41 14,200원 한도초과 느린커피'],
  ['a failed payment', '14,200원 결제 실패', '우리체크 | 느린커피(일시불)'],
  ['a decline in English', 'Payment declined', '[Hana Card] 14,200 KRW Cafe Juniper 04/02 12:41'],
  ['a code', '', '[KB국민카드] 느린커피 14,200원 결제 인증번호 [802113]'],
  ['a request to pay', '결제 요청', '느린커피에서 14,200원 결제를 요청했어요'],
  ['a coming payment', '정기결제 안내', '느린극장 14,200원이 내일 결제돼요'],
  ['a marked advert', '', '(광고)[신한카드] 느린커피 14,200원 결제 승인 시 선물'],
  ['an unmarked offer', '첫 결제 이벤트', '10,000원 결제 시 3,000원 돌려드려요'],
  ['a bill', '', '[삼성카드]한*결님 04/13 결제금액 912,400원 (04/02기준)'],
  ['a paid bill', '', '[KB국민카드] 3월 이용대금 912,400원 04/02 출금'],
  ['a bill paid early', '', '[KB국민카드] 한*결님 선결제 912,400원 정상처리 04/02 12:41'],
  ["a card's bill at the bank", '', '[KB]04/02 12:41\n604210**118\n현대카드\n출금 912,400\n잔액211,040'],
  ['a loan', '', '[신한카드] 한*결님 단기카드대출 500,000원 승인 04/02 12:41'],
  ['a new limit', '', '[삼성카드] 한*결님 이용한도가 5,000,000원으로 상향 승인되었습니다.'],
  ['a deposit', '', '[KB]04/02 12:41\n604210**118\n온새미상사\n전자금융입금\n2,800,000\n잔액3,011,040'],
  ['a deposit in one word', '입출금알림', '[KB]04/02 12:41 604210**118 상여입금 800,000원 잔액911,040'],
  ['a transfer in one word', '', '[KB]04/02 12:41 604210**118 급여이체 800,000원 잔액911,040'],
  ['a transfer', '출금 50,000원', '생활통장(2210) → 세이프박스\n잔액 211,040원'],
  ['cash from a machine', '', '[KB]04/02 12:41\n604210**118\nATM출금\n50,000\n잔액211,040'],
  ['a top-up', '카카오페이', '카카오페이머니 30,000원 충전 완료'],
  ['a zero check', '', '삼성8814승인 한*결\n0원 일시불\n04/02 12:41 느린커피'],
  ['a zero check abroad', '', '삼성8814해외승인 한*결\nUSD 0.00\n04/02 12:41 NORTHWIND'],
  ['an advert marked last', '', '[신한카드] 느린커피 14,200원 결제 완료하면 끝! (광고)'],
  ["a credit card's refund at the bank", '', '입금 14,200원 하나매출취소 잔액 211,040원'],
  ['a fallen price', '무선 주전자', '42,900원에서 14,200원으로 내렸어요'],
  ['a step count', '4,310걸음', '오늘도 힘내요'],
  ['text that Android hid', '', '민감한 알림 콘텐츠 숨김'],
  ['points', '포인트 64원 적립됨', '느린커피'],
  ['a balance', '여민전', '여민전 총 보유 잔액 82,500원'],
  ['a summary', '3월 이용내역', '3월에 총 912,400원 결제했어요'],
  ['exchange rates', '하나은행', '기준환율 안내 2027.04.02 09:00 [USD 1391.20]'],
  ['a sentence about something else', '오늘의 운세', '행운의 복권이 도착했어요'],
]

describe.each([CARD_APP, SMS])('from %s', (packageName) => {
  it.each(NOT_PAYMENTS)('ignores %s', (_, title, text) => {
    expect(kindOf(packageName, title, text)).toBe('ignored')
  })
})

it('keeps no chat from an app that the user added', () => {
  expect(kindOf('org.example.chat', '누나', '마트에서 38,000원 결제했어 반만 보내줘')).toBe(
    'ignored',
  )
})

describe('from a messenger', () => {
  it.each([
    ['누나', '장 보고 38,000원 결제했어'],
    ['누나', '내 신한카드(5520)승인 됐어? 38,000원 04/02 12:41 초록마트'],
    ['누나', '[우리은행] 1002-884-061200 박지우 38,000원'],
    ['01000000000', '[삼성카드] 964,000원 승인. 본인이 아니면 누르세요 card.example/x'],
    ['팀장', '법인카드 38,000원 승인 부탁드립니다'],
    ['하나', '카드 잔액 90,000원 남음 밥값 38,000원 결제'],
    [
      '15990000',
      '[Web발신]\n[초록마트] 박지우님 주문하신 상품 38,000원 결제 완료. 신한카드 일시불',
    ],
    ['0065678', '[국외발신] [해외승인] 한*결님 964,000원 결제완료 본인 아닐시 문의 02-000-0000'],
    ['0061234', '[국제발신] 해외결제 980,000원 승인완료. 본인 아닐 시 02-000-0000 문의'],
  ])('ignores %s: %s', (title, text) => {
    expect(kindOf(KAKAOTALK, title, text)).toBe('ignored')
  })

  it.each(KNOWN_APPS.filter(({ kind }) => kind === 'messaging'))(
    'keeps a card alert from $name, and no chat',
    ({ packageName }) => {
      expect(
        kindOf(
          packageName,
          '15888900',
          '삼성8814승인 한*결\n14,200원 일시불\n04/02 12:41 느린커피',
        ),
      ).toBe('approval')
      expect(kindOf(packageName, '누나', '느린커피 14,200원 결제')).toBe('ignored')
    },
  )

  it.each([
    ['a savings bank', '[누리저축은행] 출금 14,200원 느린커피 잔액 90,000원', 'debit'],
    ['a name in angle brackets', '<새마을금고>9003**1\n한빛통신 출금14,200', 'debit'],
    ['a card that pays a bill', '[Web발신] 삼성카드 자동납부 14,200원 한빛통신', 'approval'],
    ['a standing order', '[Web발신] 삼성카드 자동이체 14,200원 한빛통신', 'debit'],
    ['a card on the first line', '삼성카드8814승인\n박지우\n14,200원\n느린커피', 'approval'],
    ['masked digits', '[Web발신]\n느린커피\n14,200원 취소완료\n박지우 롯데2*6*', 'cancel'],
    ['no shop and no status', '씨티카드(8814)\n한*결님\n04/02 12:41\n14,200원', 'approval'],
    ['a warning', '삼성8814승인 한*결 14,200원 느린커피\n본인이 아니면 신고하세요', 'approval'],
    ['no amount', '삼성8814승인 한*결\n04/02 12:41 느린커피\n누적482,300원', 'unreadable'],
  ])('keeps an alert with %s', (_, text, kind) => {
    expect(kindOf(SMS, '15880000', text)).toBe(kind)
  })

  it('keeps a card alert whose amount is in doubt', () => {
    expect(
      kindOf(SMS, '', '삼성8814승인 한*결\n1,000,000,000원 일시불\n04/02 12:41 느린커피'),
    ).toBe('unreadable')
  })
})
