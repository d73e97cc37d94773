import { expect, it } from 'vitest'
import { SMS } from '../testing/layouts'
import { parse, samples } from '../testing/words'

const kindWith = (words) => parse(`${words}\n가맹점: 느린커피\n14,200원 결제`).kind

it('reads the payment that the other tests add words to', () => {
  expect([kindWith('안내'), parse('안내\n14,200원').kind]).toEqual(['approval', 'unreadable'])
})

it.each(
  samples(`거절, 실패, 승인 불가, 미승인, 한도 초과, 잔액 부족, 오류, 결제되지 않았어요, 인증번호, 확인 코드, OTP
    declined, denied, failed, unsuccessful, insufficient funds, verification, one-time, passcode, your code
    대출, 현금서비스, 카드론, 한도 상향, 할부 전환
    결제 예정, 출금됩니다, 빠져나가요, 송금 요청, 결제를 진행, 납부 바랍니다, 입력해 주세요, 인증이 필요해요, 내일, 모레
    납부해 주세요, 결제하려면, 결제를 위해
    upcoming, scheduled, will be
    청구, 명세서, 이용대금, 카드값, 결제일, 납부일, 납기, 연체, 미납, 리볼빙, 선결제, 즉시결제, 이월, 연회비 안내
    금액 (오늘 기준), 5월 결제금액, 3월 이용금액, 이용금액이, 분할납부, 나눠 내기, 예산, 3월에 총, 지난달, 어제, 최근, 지금까지, 4곳, 총 12건
    statement, bill, due
    입금, 이체, 송금, 보냈어요, 받았어요, 보내기, 충전, 환전, ATM, 이자, 적금, 저금, 정산
    deposit, transfer, sent, received, top-up, RCV, Dep.`),
)('ignores a payment that says %s', (words) => {
  expect(kindWith(words)).toBe('ignored')
})

it.each(
  samples(`광고, 이벤트, 혜택, 쿠폰, 할인, 적립, 캐시백, 포인트, 당첨, 응모, 추첨, 경품, 특가, 프로모션, 출석, 미션
    퀴즈, 만보기, 써 보세요 지금, 받으세요 지금, 받아가기, 놓치지 마, 누리세요 지금, 드려요 지금, 드립니다 지금, 볼까요 지금
    결제하면, offer, promo, coupon, reward, sale, earn
    발급, 배송, 등록, 해지, 변경, 갱신, 만료, 소멸, 정지, 분실, 신청, 가입, 로그인, 인증, 점검, 약관, 업데이트, 보안
    동의, 남은 한도 보기, 신용점수, 금리, 환율, 주식, 투자, 보험, 리포트, 소비 분석, 실적, 주문, 예약, 선물, 가능, 조회
    sign-in, login, update, added`),
)('ignores a lone sum under %s', (words) => {
  expect(parse(`${words}\n14,200원`).kind).toBe('ignored')
})

it.each([
  [
    'debit',
    '내 통장 -> 한빛통신, 우래옥, 박지우, 토스 박지우, 한빛통신 자동이체, 한빛통신 오픈뱅킹출금, 현금왕고기, 누리교통카드',
  ],
  [
    'ignored',
    '모바일이체, 현금인출 수수료, ATM기기, CD공동, 원리금납입, 내집적금, 청약저축, 청약종합저축, 세이프박스, 저금통, → 내 통장, 박지우님에게',
  ],
  ['ignored', '현대카드, 하나카드결제, 우리카드대금, 삼성카드자동이체'],
])('makes a bank’s debit %s when it names %s', (kind, payees) => {
  for (const payee of samples(payees)) {
    expect([payee, parse(`${payee}\n잔액 211,040원`, '출금 14,200원').kind]).toEqual([payee, kind])
  }
})

it.each(samples('등록, 해지, 변경, 신청, 설정'))('ignores a standing order’s %s', (word) => {
  expect(parse('한빛통신 14,200원 출금', `자동이체가 ${word}되었어요`).kind).toBe('ignored')
})

it.each(samples('배송 안내, 배송이 시작됨, 배송완료, 주문하신 상품, 예약 확정, 현금영수증'))(
  'ignores a shop’s own message about %s',
  (words) => {
    const receipt = '신한카드(5520) 14,200원 결제 04/02 12:41'
    expect(parse(`[Web발신]\n${receipt}`, '', SMS).kind).toBe('approval')
    expect(parse(`[Web발신]\n${receipt}\n${words}`, '', SMS).kind).toBe('ignored')
  },
)

it.each(
  samples(
    '봄맞이 청구서, 봄맞이 명세서, 봄맞이 카드대금, 봄맞이 선결제, 봄맞이 예산, 5월 총, 지난주 지출, 내일, 어제',
  ),
)('does not take the heading %s for a shop', (heading) => {
  expect(parse('14,200원 결제', heading).kind).toBe('ignored')
})
