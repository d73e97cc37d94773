import { describe, expect, it } from 'vitest'
import { MAX_ALERT_LENGTH } from './alert'
import { parseCardAlert } from './parse-card-alert'
import { SMS } from './testing/layouts'
import { parse } from './testing/words'

const postedAt = '2027-04-02T18:00:00+09:00'

describe('merchants', () => {
  it.each([
    ['a month of fares', 'KB국민카드\n후불교통(신용)\n31건 48,900원\n04/14 결제예정', '후불교통'],
    [
      'a wallet that charged the card',
      '[KB Pay 사용 알림] 신용 3071 04/02 12:41 14,200원 네이버페이 승인',
      '네이버페이',
    ],
    [
      'a biller in brackets',
      '[한빛통신 자동납부] 자동납부 요금 정상승인 안내 14,200원',
      '한빛통신 자동납부',
    ],
    [
      'a shop named like a person',
      'NH카드4*1*승인 박지우 14,200원 일시불 04/02 12:41 정다운',
      '정다운',
    ],
    [
      'a shop above a link',
      '느린커피\n14,200원 승인\n일시불 04/02 12:41\n이용내역 자세히 보기',
      '느린커피',
    ],
    ['wide letters and spaces', '삼성8814승인 14,200원 04/02 12:41 ㈜느린　커피', '(주)느린 커피'],
    ['no shop beside a voucher', '[삼성카드]14,200원 승인(온누리상품권 14,200원 사용)', ''],
    [
      'a shop above its next payment',
      '느린극장 14,200원이 결제되었어요. 다음 결제일은 5월 2일이에요.',
      '느린극장',
    ],
    [
      'a shop beside its reward',
      '14,200원 결제\n느린커피 강릉페이 추가형 인센티브 64원',
      '느린커피',
    ],
    [
      'a local currency that the card topped up',
      '삼성8814승인 14,200원 04/02 12:41 경기지역화폐',
      '경기지역화폐',
    ],
    ['a padded name', '해외승인 KRW 14,200/NORTHWIND        해외 이용 안내문', 'NORTHWIND'],
    ['a shop before its count', '누리버스 2건 이용 14,200원 결제 완료', '누리버스'],
    ['a shop before its voucher', '느린커피에서 강릉사랑상품권 14,200원 결제 완료', '느린커피'],
    ['a shop after a sentence', '결제가 완료됐어요 느린커피에서 14,200원을 결제했어요', '느린커피'],
    ['a shop below a header', '[MY DESK] 승인\n14,200원 일시불\n할인나라', '할인나라'],
    ['a post office', '[KB]04/02 12:41\n604210**118\n우체국\n체크카드출금\n14,200', '우체국'],
    ['a wallet below the card', '삼성8814\n토스페이\n14,200원 승인', '토스페이'],
    ['a charger', '삼성8814승인 14,200원 04/02 12:41 누리 충전 누적482,300원', '누리 충전'],
    ['a label in brackets', '14,200원 승인\n봄날\n[상호] : 느린커피', '느린커피'],
    ['no shop', '[삼성카드]14,200원 승인\n*결제대금에 미포함', ''],
  ])('finds %s', (_, text, merchant) => {
    expect(parse(text)).toMatchObject({ kind: 'approval', merchant })
  })
})

describe('cancels', () => {
  it.each([
    ['느린커피 03/29 이용건 04/01 부분취소(-4,200원)', '2027-03-29', '2027-04-01T18:00', true],
    ['[삼성카드]취소\n12/30거래 1건\n느린커피\n-4,200원', '2026-12-30', '2027-04-02T18:00', false],
    [
      '느린커피 4,200원 취소\n취소일시 04/01 09:30\n승인일시 03/29 12:41',
      '2027-03-29',
      '2027-04-01T09:30',
      false,
    ],
    ['삼성8814취소 4,200원 04/01 09:30 느린커피', null, '2027-04-01T09:30', false],
    [
      '[우리카드] 한*결님 느린커피 4,200원 매출취소 접수되었습니다. 결제대금에서 차감 예정',
      null,
      '2027-04-02T18:00',
      false,
    ],
  ])('reads %j', (text, purchaseDate, time, isPartial) => {
    expect(parse(text)).toMatchObject({
      kind: 'cancel',
      amount: 4_200,
      merchant: '느린커피',
      purchaseDate,
      occurredAt: `${time}:00+09:00`,
      statesTime: time.endsWith('09:30'),
      isPartial,
    })
  })
})

describe('refunds', () => {
  it.each([
    ['4,200원 환불', '느린커피 결제가 취소되어 통장에 입금됐어요'],
    ['', '느린커피 결제 취소로 4,200원을 돌려받았어요'],
    ['', '느린커피 결제 취소 요청에 따라 4,200원이 환불되었습니다'],
    ['', '[우리카드] 취소접수 4,200원 느린커피 결제일에 빼 드립니다'],
    ['', '금액: 4,200원\n가맹점: 느린커피\n상태: 승인취소'],
  ])('reads %j %j as a cancel', (title, text) => {
    expect(parse(text, title)).toMatchObject({
      kind: 'cancel',
      amount: 4_200,
      merchant: '느린커피',
    })
  })

  it.each([
    '4,200원 송금이 취소되어 통장에 입금됐어요',
    '한빛통신 4,200원 자동이체 취소 접수로 해지됐어요',
  ])('ignores %j', (text) => {
    expect(parse(text).kind).toBe('ignored')
  })
})

describe('alerts that cannot be read', () => {
  it.each(['새로운 이용내역이 있습니다', 'Open the app to see your payment'])(
    'keeps %j from a card app, and not from a messenger',
    (text) => {
      expect(parse(text)).toMatchObject({
        kind: 'unreadable',
        amount: 0,
        merchant: '',
        occurredAt: postedAt,
      })
      expect(parse(text, '', SMS)).toEqual({ kind: 'ignored' })
    },
  )

  it('treats an app that it does not know as a card app', () => {
    expect(parse('느린커피', '₩14,200 결제 완료', 'org.example.wallet')).toMatchObject({
      kind: 'approval',
      amount: 14_200,
    })
  })

  it('reads nothing past the length limit', () => {
    expect(parse(`결제${' '.repeat(MAX_ALERT_LENGTH)}느린커피 14,200원 결제`)).toMatchObject({
      kind: 'unreadable',
      amount: 0,
    })
  })
})

it("leaves a bank's name for the card out of the merchant", () => {
  const alert = {
    packageName: 'com.wooribank.smart.npib',
    title: '입출금알림',
    text: '[출금] 체크우리 느린커피 3,400원 1002-***-884061계좌 잔액 120,000원 04/02 12:30:11',
    postedAt: '2027-04-02T12:30:15+09:00',
  }
  expect(parseCardAlert(alert)).toMatchObject({ amount: 3400, merchant: '느린커피' })
})
