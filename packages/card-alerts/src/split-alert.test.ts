import { expect, it } from 'vitest'
import { parseCardAlert } from './parse-card-alert'
import { splitAlert } from './split-alert'
import { CARD_APP, LAYOUTS, SMS } from './testing/layouts'

const postedAt = '2027-04-02T18:00:00+09:00'
const alertOf = (packageName, title, text) => ({ packageName, title, text, postedAt })
const paymentsIn = (alert) =>
  splitAlert(alert)
    .map(parseCardAlert)
    .filter(({ kind }) => kind !== 'ignored')
    .map(({ kind, amount, merchant }) => `${kind} ${amount} ${merchant}`)

const COFFEE = { shop: '느린커피', won: '4,200', total: '482,300', holder: '한*결' }
const NOODLES = { shop: '88번국수', won: '9,000', total: '491,300', holder: '한*결' }

it.each(LAYOUTS)('leaves one payment whole: $name', ({ fill }) => {
  const alert = alertOf(...fill(COFFEE))
  expect(splitAlert(alert)).toEqual([alert])
})

it.each(LAYOUTS.filter(({ fill }) => fill(COFFEE)[1] === fill(NOODLES)[1]))(
  'parts three payments: $name',
  ({ fill, kind }) => {
    const [packageName, title] = fill(COFFEE)
    const text = [COFFEE, NOODLES, COFFEE].map((slip) => fill(slip)[2]).join('\n')
    expect(paymentsIn(alertOf(packageName, title, text))).toEqual([
      `${kind} 4200 느린커피`,
      `${kind} 9000 88번국수`,
      `${kind} 4200 느린커피`,
    ])
  },
)

it.each([
  ['결제 알림 2건', '느린커피 4,200원\n88번국수 9,000원'],
  ['총 13,200원 결제', '느린커피 4,200원 결제\n88번국수 9,000원 결제'],
  ['신한카드', '새 알림 2건\n4,200원 승인\n느린커피\n9,000원 승인\n88번국수'],
  ['신한카드', '느린커피 4,200원 승인\n초록마트 70,000원 승인거절\n88번국수 9,000원 승인'],
])('parts the lines under %j', (title, text) => {
  expect(paymentsIn(alertOf(CARD_APP, title, text))).toEqual([
    'approval 4200 느린커피',
    'approval 9000 88번국수',
  ])
})

it.each([
  [CARD_APP, '느린커피 결제 완료\n라테 4,200원\n스콘 3,000원\n결제금액 7,200원'],
  [CARD_APP, 'NH카드4*1*승인\n박지우 9,000원 체크\n(지역화폐 9,000원 사용)\n04/02 12:41\n88번국수'],
  [CARD_APP, '9,000원 사용\n박지우\n일시불 04/02 12:41\n총누적\n482,300원\n88번국수'],
  [CARD_APP, 'KB국민카드3071 부분취소\n승인금액 50,000원\n취소금액 8,000원\n느린커피'],
  [
    SMS,
    '[국외발신]\n삼성8814승인 964,000원 04/02 12:41 A몰\n삼성8814승인 964,000원 04/02 12:42 A몰',
  ],
])('leaves whole what only looks like several', (packageName, text) => {
  expect(splitAlert(alertOf(packageName, '', text))).toHaveLength(1)
})
