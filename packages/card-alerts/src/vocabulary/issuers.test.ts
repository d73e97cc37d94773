import { expect, it } from 'vitest'
import { cardOf } from '../card'
import { KAKAOTALK, SMS } from '../testing/layouts'
import { parse, samples } from '../testing/words'

const PAID = { kind: 'approval', amount: 14_200, merchant: '느린커피' }

it.each([
  ['신한카드', '신한, Shinhan'],
  ['KB국민카드', 'KB 국민, KB, 국민, Kookmin'],
  ['삼성카드', '삼성, 모니모, Samsung'],
  ['현대카드', '현대, Hyundai'],
  ['롯데카드', '롯데, LOCA, 로카, 디지로카, Lotte'],
  ['하나카드', '하나, KEB하나, 외환, 트래블로그, Hana'],
  ['우리카드', '우리, Woori, 우리BC'],
  ['NH농협카드', 'NH 농협, NH, 농협, Nonghyup'],
  ['IBK기업은행', 'IBK 기업, IBK, 기업'],
  ['씨티카드', '씨티, 한국씨티, Citi'],
  ['SC제일은행', 'SC제일, SC'],
  ['카카오뱅크', '카카오뱅크, 카뱅, Kakao Bank'],
  ['케이뱅크', '케이뱅크, K뱅크'],
  ['토스뱅크', '토스뱅크, Toss Bank'],
  ['새마을금고', 'MG새마을금고, MG, 새마을금고, 새마을'],
  ['우체국', '우체국'],
  ['수협', '수협, Sh수협'],
  ['신협', '신협'],
  ['산업은행', 'KDB, 산업'],
  ['경남은행', 'BNK경남, 경남'],
  ['부산은행', 'BNK부산, 부산, BNK'],
  ['iM뱅크', '대구, DGB, iM'],
  ['광주은행', '광주, KJ'],
  ['전북은행', '전북, JB'],
  ['제주은행', '제주'],
  ['저축은행', '저축은행, SBI'],
  ['트래블월렛', '트래블월렛'],
  ['BC카드', 'BC, 비씨, 페이북'],
])('knows %s as %s', (issuer, names) => {
  for (const name of samples(names)) {
    const parsed = parse(`${name}5520 느린커피 14,200원 승인`)
    expect(parsed).toMatchObject({ ...PAID, cardLabel: `${name}5520` })
    expect(cardOf(parsed.cardLabel)).toEqual({ issuer, digits: '5520' })
  }
})

it.each(
  samples(`카드, 체크, 신용, 법인, 가족, 개인, 직불, 선불, 기프트, 하이브리드, 바로, 채움
    Card, Check, Debit, Credit`),
)('reads the card type %s', (type) => {
  expect(parse(`농협${type}(5520) 14,200원 느린커피 승인`)).toMatchObject({
    ...PAID,
    cardLabel: `농협${type}(5520)`,
  })
})

it.each(samples('Visa, Mastercard, Master, Amex, American Express, JCB, UnionPay'))(
  'reads the network %s',
  (network) => {
    expect(parse(`₩14,200 with ${network} ••3071`, '느린커피')).toMatchObject({
      ...PAID,
      cardLabel: `${network} ••3071`,
    })
  },
)

it.each(
  samples(`신한은행, 토스, Toss, iM뱅크, 우리WON뱅킹, 하나머니, KB스타알림, KB스마트, 하나원큐, NH올원뱅크
    NH콕뱅크, KB앱, 신한플레이, 신한 SOL페이, KB Pay, Hana Bank, 토스증권, 코나카드, 카드영수증, Google Wallet
    카카오페이, 네이버페이, Npay, 페이코, PAYCO, 제로페이, SSGPAY, 쓱페이, L.PAY, 11pay, SK pay, 쿠페이
    스마일페이, 당근페이, 배민페이, 페이스페이, Google Pay, 토스페이, 삼성 월렛, Samsung Wallet
    강릉사랑상품권, 경기지역화폐, 온누리상품권, 디지털온누리, 여민전, 동백전, 온통대전, 탐나는전, 인천e음
    대구로페이, 울산페이, 서울페이, 광주상생카드`),
)('keeps a message that %s signed', (sender) => {
  expect(parse(`[Web발신]\n[${sender}] 느린커피 14,200원 결제`, '', SMS)).toMatchObject(PAID)
  expect(parse('[Web발신]\n[느린상점] 느린커피 14,200원 결제', '', KAKAOTALK).kind).toBe('ignored')
})
