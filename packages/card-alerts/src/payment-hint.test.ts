import { expect, it } from 'vitest'
import { MESSAGE_HINT } from './payment-hint'

const hint = new RegExp(MESSAGE_HINT)

it.each([
  '누나\n저녁 7시에 보자',
  '누나\n장 보고 38,000원 결제했어',
  '누나\n내 카드로 38,000원 긁었어',
  '팀장\n휴가 승인했습니다',
  '지우\n예약 취소했어 010-0000-0000',
  '15990000\n[Web발신] 인증번호 [802113]',
  'Sam\nThe tickets were $38.00',
])('lets %j pass unqueued', (message) => {
  expect(message).not.toMatch(hint)
})

it.each([
  '카카오페이\n느린커피에서 900원을 결제했어요.',
  '15447200\n신한체크해외승인 한*결(5520) 04/02 03:12 640 엔 (JP)LAWSON',
  '18001111\n[Hana Card] 900 KRW Cafe Juniper 04/02 12:41',
])('queues %j', (message) => {
  expect(message).toMatch(hint)
})
