import { describe, expect, it } from 'vitest'
import { parseCardAlert } from './parse-card-alert'
import { splitAlert } from './split-alert'
import { LAYOUTS, SMS } from './testing/layouts'
import { parse } from './testing/words'

const SLIP = { shop: '느린커피', won: '14,200', total: '482,300', holder: '한*결' }

function paymentsIn(packageName, title, text) {
  return splitAlert({ packageName, title, text, postedAt: '2027-04-02T18:00:00+09:00' })
    .map(parseCardAlert)
    .map(({ kind, amount, merchant }) => ({ kind, amount, merchant }))
}

const widen = (character) => String.fromCharCode(character.charCodeAt(0) + 0xfee0)

const CHANGES = [
  ['its line breaks lost', (text) => text.replace(/\s+/g, ' ')],
  ['line separators', (text) => text.replace(/\r?\n/g, '\u2028')],
  ['empty lines', (text) => text.replace(/\r?\n/g, ' \r\n\r\n')],
  ['full-width characters', (text) => text.replace(/[!-~]/g, widen)],
  ['direction marks', (text) => `\u2068${text}\u2069`],
]

const SUBJECTS = ['제목없음\n', '<제목: 카드 이용 안내> ']

const NOTES = [
  '▶ 내역 확인하기 https://card.example/h7',
  '이용해 주셔서 감사합니다.',
  '고객센터 1588-0000',
  '한도 초과 시 결제가 거절됩니다.',
  '결제 오류 문의는 가맹점으로 해 주세요.',
  '승인에 실패한 경우 따로 알려 드립니다.',
  '잔고가 없으면 거절될 수 있어요.',
  '인증번호는 누구에게도 말하지 마세요.',
  '대출 금리 조회하기',
  '친구에게 송금하면 수수료 무료',
  '최대 5천만원 대출 한도 조회',
  '적금 금리 연 4%',
  '내일까지 이벤트 응모',
  '명세서는 앱에서 확인',
  '카드론 금리 인하',
  '리볼빙 신청하기',
  '환전 수수료 90% 우대',
]

describe.each(LAYOUTS)('$name', ({ fill, kind }) => {
  const [packageName, title, text] = fill(SLIP)
  const paid = [{ kind, amount: 14_200, merchant: SLIP.shop }]

  it.each(CHANGES)('is read with %s', (_, change) => {
    expect(paymentsIn(packageName, title, change(text))).toEqual(paid)
  })

  it.each(packageName === SMS ? SUBJECTS : [''])('is read below the subject %j', (subject) => {
    expect(paymentsIn(packageName, title, subject + text)).toEqual(paid)
  })

  it.each(NOTES)('is read above the note %j', (note) => {
    expect(paymentsIn(packageName, title, `${text}\n${note}`)).toEqual(paid)
  })

  it.each(['최고 24시 마트', '100%우대갈비'])('does not take the shop %j for an advert', (shop) => {
    expect(paymentsIn(...fill({ ...SLIP, shop }))).toEqual([{ ...paid[0], merchant: shop }])
  })
})

it.each([
  '느린커피 14,200원 승인 *이용대금 청구 제외',
  '느린커피 14,200원 결제 ※ 이용대금 청구 제외',
  '04/02 12:41 14,200원 결제 느린커피 잔액 211,040원 지난달 소비를 살펴보세요',
  '느린커피 14,200원 결제 다음 달 결제 예정',
  '느린커피 14,200원 결제\n결제일에 900원 할인',
  '느린커피 14,200원 결제\n대출 한도 조회하기',
])('tells the payment from the note in %j', (text) => {
  expect(parse(text)).toMatchObject({ kind: 'approval', amount: 14_200, merchant: '느린커피' })
})

it('tells a debit from the next one', () => {
  expect(parse('한빛통신 14,200원 출금\n다음 출금일은 5월 2일이에요')).toMatchObject({
    kind: 'debit',
    merchant: '한빛통신',
  })
})

it('believes a subject that marks an advert', () => {
  expect(parse('<제목: (광고)봄맞이> [신한카드] 느린커피 14,200원 결제', '', SMS).kind).toBe(
    'ignored',
  )
})

it.each([
  ['approval', '현대카드M boost 승인 한은결 14,200원 일시불 04/02 12:41 느린커피'],
  ['cancel', '신한카드 (5520) 매출취소 한은결 14,200원 04/02 느린커피'],
  [
    'approval',
    'KB국민카드 3*7*\n04/02 12:41\n14,200원\n느린커피\n누적 482,300원\n예산이 9,000원 남았어요',
  ],
])('keeps the %s in a text with few marks: %j', (kind, text) => {
  expect(parse(text, '15880000', SMS)).toMatchObject({ kind, amount: 14_200, merchant: '느린커피' })
})

it('believes a warning that holds a code', () => {
  const text = '[KB국민카드] 느린커피 14,200원 결제\n인증번호 482913을 누구에게도 말하지 마세요.'
  expect(parse(text, '15880000', SMS).kind).toBe('ignored')
})
