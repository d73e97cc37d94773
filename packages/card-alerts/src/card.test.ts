import { describe, expect, it } from 'vitest'
import { areDifferentCards, cardName, cardOf, isCheckCard, isWalletAlert } from './card'
import { KNOWN_APPS } from './known-apps'
import { parseCardAlert } from './parse-card-alert'
import { KAKAOTALK, SMS } from './testing/layouts'

const TOSS = 'viva.republica.toss'

// oxfmt-ignore
it.each([
  ['신한카드 5520', SMS, '', '신한카드(5520)승인 한*결 14,200원(일시불)04/02 12:41 느린커피'],
  ['신한카드 5520', SMS, '', '[신한체크승인] 한*결(5520) 04/02 12:41 (금액)14,200원 느린커피'],
  ['신한카드 5520', SMS, '', '신한해외 카드번호입력승인 한*결\n(5520) 04/02 12:41\n9.00 달러 (US)NORTHWIND'],
  ['신한카드 5520', 'com.shcard.smartpay', '신한카드', '느린커피\n4518-42**-****-5520\n사용 14,200원 일시불'],
  ['신한카드 520', SMS, '', '신한카드(520) 승인 한*결님 아파트관리비 14,200원 정상승인 되었습니다.'],
  ['삼성카드 8814', SMS, '', '[삼성카드]8814\n자동결제 04/02접수\n한빛통신\n14,200원'],
  ['KB국민카드 3071', 'com.kbcard.cxh.appcard', 'KB Pay', '[KB Pay 사용 알림] 체크 3071 04/02 12:41 14,200원 느린커피 승인'],
  ['KB국민카드 3071', SMS, '', '[KB국민카드] 3071 한*결님 느린커피 03/29 이용건 04/02 부분취소(-4,200원)'],
  ['KB국민카드', SMS, '', '[KB]04/02 12:41\n604210**118\n느린커피\n체크카드출금\n14,200\n잔액211,040'],
  ['롯데카드 2*6*', 'com.lcacApp', '느린커피', '14,200원 승인\nLOCA 100(2*6*)\n일시불, 04/02 12:41'],
  ['하나카드 9*3*', 'com.hanaskcard.paycla', '(결제) 14,200원', '느린커피 / 신용(일시불,9*3*) / 04.02 12:41'],
  ['우리카드 6402', 'com.wooricard.smartapp', '승인내역', '[일시불.승인(6402)]04/02 12:41\n14,200원\n느린커피'],
  ['우리카드', SMS, '', '우리 04/02 12:41\n*884061\n출금 14,200원\n느린커피\n잔액 211,040원'],
  ['카카오뱅크 7730', KAKAOTALK, '카카오뱅크', '04/02 12:41\n카드 결제 14,200원\n체크카드(7730) | 느린커피'],
  ['카카오뱅크', SMS, '', '[카카오뱅크] 한*결(2210) 04/02 12:41 출금 14,200원 느린커피 잔액 211,040원'],
  ['현대카드', SMS, '', '네이버 현대카드 승인\n한*결\n14,200원 일시불\n04/02 12:41\n느린커피'],
  ['우리카드', TOSS, '14,200원 결제', '우리체크 | 느린커피(일시불)'],
  ['', 'com.google.android.apps.walletnfcrel', '느린커피', '₩14,200 with Visa ••3071'],
])('reads the card %j from %s', (name, packageName, title, text) => {
  const { cardLabel } = parseCardAlert({ packageName, title, text, postedAt: '2027-04-02T18:00:00+09:00' })
  const card = cardOf(cardLabel, packageName)
  expect(cardName(card)).toBe(name)
  expect(cardOf(name)).toEqual(card)
})

it.each(KNOWN_APPS.filter(({ issuer }) => issuer))('reads back the cards of $name', (app) => {
  for (const label of ['', '카드(5520)', '카드(5*2*)']) {
    const card = cardOf(label, app.packageName)
    expect(card.issuer).toBe(app.issuer)
    expect(cardOf(cardName(card))).toEqual(card)
  }
})

describe('two cards', () => {
  it.each([
    ['신한카드(5520)', 'KB국민카드5520', true],
    ['신한카드(5520)', '신한카드(5521)', true],
    ['신한카드(5520)', '신한카드(552)', true],
    ['BC바로카드(5520)', '삼성카드', true],
    ['우리BC(5*2*)', 'IBK기업BC(5520)', true],
    ['신한카드(5520)', '신한카드(520)', false],
    ['신한카드(5520)', '신한체크(5*2*)', false],
    ['LOCA 365', '롯데2*6*', false],
    ['비씨체크', '우리(6402)', false],
    ['롯데 신한카드', '신한카드', false],
    ['KB', 'KB국민체크(3*7*)', false],
    ['Visa ••3071', '신한카드(5520)', false],
    ['생활통장(2210)', '체크카드(7730)', false],
    ['삼성페이', '신한카드(5520)', false],
    ['', '신한카드(5520)', false],
  ])('%j and %j differ: %s', (a, b, differ) => {
    expect(areDifferentCards(cardOf(a), cardOf(b))).toBe(differ)
    expect(areDifferentCards(cardOf(b), cardOf(a))).toBe(differ)
  })
})

it.each([
  [TOSS, '신한카드', true],
  ['com.samsung.android.spay', '', true],
  [SMS, '네이버페이', true],
  [KAKAOTALK, '카카오페이', true],
  [KAKAOTALK, '토스뱅크 체크카드', false],
  [SMS, '네이버페이 신한카드', false],
  ['com.kbcard.cxh.appcard', 'KB Pay', false],
])('takes %s with %j for a wallet: %s', (packageName, label, isWallet) => {
  expect(isWalletAlert(packageName, label)).toBe(isWallet)
})

it.each([
  ['우리(6402)체크승인\n한*결님\n14,200원\n04/02 12:41\n느린커피', '우리체크(6402)', true],
  ['NH카드4*1*승인\n한*결\n14,200원 체크\n04/02 12:41\n느린커피', 'NH체크4*1*', true],
  ['우리(6402)승인\n한*결님\n14,200원\n04/02 12:41\n체크무늬 양복점', '우리(6402)', false],
])('tells a check card in %j', (text, label, isCheck) => {
  const { cardLabel } = parseCardAlert({ packageName: SMS, title: '', text, postedAt: '' })
  expect([cardLabel, isCheckCard(cardLabel)]).toEqual([label, isCheck])
})
