import { expect, it } from 'vitest'
import { parse, samples } from '../testing/words'

const PAID = { kind: 'approval', amount: 14_200, merchant: '느린커피' }

it.each(
  samples(`승인, 결제, 사용, 이용, 납부, 정상처리, 지불
    approved, approval, payment, paid, spent, charged, purchase, processed`),
)('takes %s to report a payment', (word) => {
  expect(parse('느린커피', `14,200원 ${word}`)).toMatchObject(PAID)
})

it.each(samples('취소, 환불, 주문취소안내, cancelled, cancellation, cancel, refunded, refund'))(
  'takes %s to report a cancel',
  (word) => {
    expect(parse(`느린커피 14,200원 ${word}`, '결제')).toMatchObject({ ...PAID, kind: 'cancel' })
  },
)

it.each(
  samples(`완료, 내역, 정상, 정상적으로, 처리, 접수, 확인, 성공, 예정, 기준, 건, 금액, 일시, 시간, 번호, 거래, 매출, 매입
    전표, 부분, 전체, 해외, 국내, 국외, 원화, 자동, 정기, 간편, 온라인, 오프라인, 현장, 모바일, 인터넷, 전자상거래, 앱, QR
    바코드, NFC, IC, 카드, 체크, 신용, 법인, 가족, 본인, 개인, 공용, 직불, 선불, 할부, 무이자, 고객, 회원, 님, 아래와 같이
    다음과 같이, 영수증, 새로운, 입출금, 충전, 예금, 잔액, 부족, 한도, 초과, 계좌 내역, 통장 내역, 적립, 할인, 포인트
    캐시백, 일반, 요금, 대금, 합계, 즉시, 분할, 단기, 장기, 결제대, 비밀번호 입력, 현황, 메모, 내용, 분실, 정지, 스마트폰
    스마트, 전자금융, 오픈뱅킹, ATM, CD, CMS, 공동CMS, FBS, 지로, 주문, 구매, 타행, 창구, 3월분, 감사
    환급, 적용, 전환, 구분, 상태, 실결제
    안내 내역, 알림 내역, 입금, 지급, 이체, 송금, 요청, 대기, 거부, 불가, RCV, Dep.
    결제가, 처리됩니다, 카드으로, 결제된, 결제한, 결제하실, 결제하여, 결제되어, 처리되었습니다
    card, credit, debit, check, transaction, completed, successful, total, alert, notification
    your, you, was, has been`),
)('does not take %s for the shop', (words) => {
  expect(parse(`14,200원 일시불 승인\n${words}`)).toMatchObject({ ...PAID, merchant: '' })
})

it.each(
  samples(`가맹점, 사용처, 상호명, 상점명, 매장명, 업체명, 결제 장소, 청구기관, 적요
    상호, 매장, 상점, 장소, 내용, 거래내용, merchant, store, where`),
)('finds the shop after the label %s', (label) => {
  expect(
    parse(`14,200원 승인\n봄날\n${label}${label.endsWith(' 장소') ? ' ' : ': '}느린커피`),
  ).toMatchObject(PAID)
})

it.each(
  samples(`손님명, 고객명, 회원명, 성명, 이용자, 사용자, 결제자, 예금주, 카드명, 카드번호, 카드종류, 카드구분, 계좌번호
    결제수단, 거래시간, 일시, 상품명, 상품정보, 구매상품, 주문번호, 문의, 고객센터, 이용국가`),
)('does not take the value of %s for the shop', (label) => {
  expect(parse(`14,200원 승인\n${label} 봄날\n느린커피`)).toMatchObject(PAID)
})

it.each(
  samples('미국, 일본, 중국, 영국, 홍콩, 싱가포르, 아일랜드, 네덜란드, 룩셈부르크, 베트남, 태국'),
)('leaves the country %s out of the shop', (country) => {
  expect(parse(`해외승인 USD 18.40\n${country} NORTHWIND`).merchant).toBe('NORTHWIND')
})

it('takes a verb with its ending off the shop', () => {
  expect(parse('14,200원 느린커피 결제되었습니다')).toMatchObject(PAID)
})

it.each(samples('실패, 오류, declined, denied, failed'))(
  'does not take %s for a part of the shop',
  (word) => {
    expect(parse(`14,200원 일시불\n04/02 12:41 느린커피 ${word}`).kind).toBe('ignored')
  },
)
