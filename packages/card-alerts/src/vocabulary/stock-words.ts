import { anyOf } from './any-of'
import { CARD_TYPE, ISSUER, LOCAL_CURRENCY, SERVICE_TYPE, WALLET } from './issuers'
import { STATUS } from './status'

/** Says that money did something other than pay a shop. */
const OTHER_EVENT = anyOf(`
  입금 지급 이체 송금 대출 거절 거부 실패 잔액_부족 한도_초과 요청 대기 불가 오류 인증번호
  declined denied failed RCV Dep\\.
`)

/** The other words that issuers fill their alerts with. */
const FILLER = anyOf(`
  완료 안내 알림 내역 정상 정상적으로 처리 접수 확인 성공 예정 기준 건 금액 일시 시간 번호 거래 매출 매입 전표 부분 전체
  해외 국내 국외 원화 자동 정기 간편 온라인 오프라인 현장 모바일 인터넷 전자상거래 앱 QR 바코드 NFC IC
  카드 체크 신용 법인 가족 본인 개인 공용 직불 선불 할부 무이자 고객 회원 님 아래와 다음과 같이 영수증 새로운
  입출금 충전 예금 잔액 부족 한도 초과 계좌 통장 적립 할인 포인트 캐시백 일반 요금 대금 합계 즉시 분할 단기 장기
  결제대 비밀번호 입력 현황 메모 내용 분실 정지 스마트폰 스마트 전자금융 오픈뱅킹 ATM CD CMS 공동CMS출? FBS 지로 주문 구매 타행 창구 월분? 감사
  환급 적용 전환 구분 상태 실결제
  card credit debit check transaction completed? successful total alert notification your you was has been
`)

/** Particles and verb endings that may close a stock word. */
const ENDING = anyOf(`
  [이가을를은는의에로] 으로 된 한 하실 하여 되어
  (?:되었|됐|했|하였|하셨|됩|합|입)(?:습니다|니다|어요|음)
`)

const STATUS_WORD = new RegExp(STATUS, 'i')
const OTHER_EVENT_WORD = new RegExp(OTHER_EVENT, 'i')
const STOCK_WORDS = new RegExp(`${OTHER_EVENT}|${FILLER}|${STATUS}`, 'gi')
const ISSUER_WORDS = new RegExp(
  [WALLET, LOCAL_CURRENCY, ISSUER, SERVICE_TYPE, CARD_TYPE].join('|'),
  'gi',
)
const NAMES_ISSUER = new RegExp([WALLET, LOCAL_CURRENCY, ISSUER].join('|'), 'i')
const NOT_LETTERS = /[^\p{L}]/gu
const ONLY_AN_ENDING = new RegExp(`^${ENDING}?$`)

export function hasStatus(text: string): boolean {
  return STATUS_WORD.test(text)
}

/** Whether a text says that money moved, or failed to. */
export function isEvent(text: string): boolean {
  return STATUS_WORD.test(text) || OTHER_EVENT_WORD.test(text)
}

/** Whether a word is built of stock words alone: `승인취소` is, `승인당한약방` is not. */
export function isStockWord(word: string): boolean {
  return ONLY_AN_ENDING.test(word.replace(STOCK_WORDS, '').replace(NOT_LETTERS, ''))
}

export function isStock(text: string): boolean {
  return text.split(' ').every(isStockWord)
}

/** Whether a text names an issuer, bank or wallet and says nothing else of its own. */
export function isIssuerName(text: string): boolean {
  // `네이버페이충전` is what a card or an account paid for.
  if (text.endsWith('충전')) return false
  return NAMES_ISSUER.test(text) && isStock(text.replace(ISSUER_WORDS, ''))
}
