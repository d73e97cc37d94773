import { anyOf } from './any-of'

/** Before the card's total or the account's balance. */
export const TOTAL_LABEL = anyOf(`
  누적 누계 잔액 잔고 잔여 남은_(?:금액|돈|한도|잔액) (?:출금|인출|지급|사용|이용|결제)_가능 가용 한도
  (?:이번_달|이달|당월|금월|월간|오늘)_(?:총|사용|이용|소비|지출|쓴_돈) [총월]_(?:사용|이용) 이번_달 보유
  결제_예정_금?액 청구_예정_금?액 balance bal\\.? available (?<=\\uE000.)total total_spent limit
`)

/** Joined to the front of a total's label, as in `총누적` or `통장잔액`. */
export const TOTAL_PREFIX = anyOf(`
  총 월 현재 당월 금월 이번_달 계좌 통장 예금 카드 충전금?(?!_누) 머니 포인트 상품권 지원금 바우처 일시불
  (?:거래|결제|출금|사용)_후 remaining
`)

/** Beside a figure that is not what was paid. */
export const SIDE_LABEL = anyOf(`
  할인 즉시할인 청구할인 적립 캐시백 캐쉬백 페이백 포인트 포인트리 마일리지 인센티브 혜택 쿠폰 리워드 환급
  수수료 부가세 봉사료 공급가액? 배송비 충전금 지원금 정책수당 소득공제 절약 환율 최대 최소 실적 보너스
  (?:주문|상품|판매)_금액 (?:변경된|취소_후)_결제_금액 원거래 원승인 원결제 기승인 정가 discount cashback points? fee rewards? saved
`)

/** Joined to the front of such a label, as in `잔여포인트` or `M포인트`. */
export const SIDE_PREFIX = anyOf('총 머니 사용 예상 추가 결제 해외 이용 마이신한 M TOP OK L\\.')

/** Joined to the end of a label, as in `누적이용금액` or `적립예정`. */
export const LABEL_TAIL = anyOf(
  '액 금 이용 사용 승인 결제 예정 적립 취소 한도 잔액 합계 포인트 은 는 이',
)

/** After a figure, these make it an offer or a gift. */
export const CONDITION = anyOf(
  '이상 이하 미만 초과 까지 부터 마다 상당 어치 받[았기으고을아는] 드려 드립 지급 증정 아꼈 (?<!취소.{0,24})돌려',
)

/** Before the figure that settles it when an alert shows several. */
export const FINAL_LABEL = anyOf(`
  (?:취소|환불)_금액 부분_취소 (?:실|최종|총)_(?:결제|승인)_금액 실_결제
`)

export const AMOUNT_LABEL = anyOf(
  '(?:결제|승인|이용|사용|거래|출금|매출|납부|취소|환불|총|최종|원화)_금?액 (?<![가-힣]_)금액 합계 amount',
)

/** Before an amount that a bank writes with no unit. */
export const UNITLESS_LABEL = anyOf('출금 지급 금액 체크카드취소 W/D')

export const CURRENCY_CODE = anyOf(`
  USD EUR JPY CNY CNH GBP HKD TWD SGD THB VND PHP MYR IDR INR AUD NZD CAD CHF SEK NOK DKK ISK CZK
  HUF PLN RON TRY RUB AED SAR QAR ILS EGP ZAR MAD MXN BRL ARS CLP COP PEN MOP MNT KZT UZS KHR LAK
  MMK NPR LKR BDT PKR MVR FJD GEL JOD KWD BHD OMR KES BGN RSD UAH BND KGS
`)

/** Signs and Korean names of currencies, with the code that is shown for each. */
export const CURRENCY_NAMES: Readonly<Record<string, string>> = {
  $: 'USD',
  US$: 'USD',
  A$: 'AUD',
  CA$: 'CAD',
  HK$: 'HKD',
  NT$: 'TWD',
  NZ$: 'NZD',
  S$: 'SGD',
  '€': 'EUR',
  '£': 'GBP',
  '¥': 'JPY',
  'JP¥': 'JPY',
  'CN¥': 'CNY',
  '฿': 'THB',
  '₫': 'VND',
  '₱': 'PHP',
  '₹': 'INR',
  달러: 'USD',
  미국달러: 'USD',
  홍콩달러: 'HKD',
  대만달러: 'TWD',
  호주달러: 'AUD',
  엔: 'JPY',
  엔화: 'JPY',
  유로: 'EUR',
  위안: 'CNY',
  파운드: 'GBP',
  프랑: 'CHF',
  바트: 'THB',
  동: 'VND',
  링깃: 'MYR',
  루피아: 'IDR',
  페소: 'PHP',
}
