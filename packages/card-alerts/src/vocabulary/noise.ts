import { anyOf } from './any-of'

function phrases(words: string): RegExp {
  return new RegExp(anyOf(words), 'i')
}

/** No money was spent, however much the rest looks like a payment. */
export const NEVER_A_PAYMENT = phrases(`
  거절 실패 (?:승인|결제|거래|사용)_(?:거부|불가|오류) 미승인 한도_초과 잔액_부족(?!_시) 오류
  (?:승인|결제|처리|출금|완료)[이가]?_(?:되지_않|하지_못|안_[됐되돼])
  인증_(?:번호|코드) 확인_코드 OTP
  declined denied failed unsuccessful insufficient verification one-time passcode your_code
`)

/** A loan, a new plan or a new limit is approved too, in the words of a payment. */
export const CREDIT_NEWS = phrases(
  '대출 현금_서비스 카드론 할부로?_전환 한도(?:[가를]|_(?:조정|상향|변경|안내))',
)

/** Korean law makes an advert say so, and how to refuse more. */
export const ADVERT = /[([] ?(?:광고|AD) ?[)\]]|수신 ?거부/

/** Says that all above it was an advert, unlike a mark that opens one below a payment. */
export const CLOSES_AS_ADVERT = /[([] ?(?:광고|AD) ?[)\]](?:[^가-힣]*|.{0,12}수신 ?거부.*)$/

/** An advert that says so first is nothing else, while a payment may carry one below it. */
export const OPENS_AS_ADVERT = /^(?:.{0,40}\n)?(?:\[[^\]\n]{1,20}\] ?)?[([] ?(?:광고|AD) ?[)\]]/

/** Money that is yet to move. */
export const UPCOMING = phrases(`
  (?:결제|출금|납부|청구|이체|인출|승인)(?:[이가]|_[될할])?_예정 (?:결제|출금|청구)(?:됩니다|돼요|될) 빠져나[가갈]
  (?:결제|승인|송금|취소|[을를])_(?:요청|대기) (?:결제|승인|입금|납부)[을를]?_(?:해_주|진행|하시겠|하려|위해)
  (?:결제|납부|입금)_바랍 입력(?:해|하세) 인증[을이] 내일 모레
  upcoming scheduled will_be
`)

export const BILL = phrases(`
  청구(?!_할인) 명세서 대금 카드_값 결제일(?![시자]) 납부일 납기 연체 미납 리볼빙 선결제 즉시_결제 이월 연회비_안내
  금액.{0,25}기준 \\d[월일]?_결제_(?:하실_)?금액 \\d월_(?:이용|사용)_금액 (?:이용|결제)_금액이
  분할_납부 나눠 예산 \\d월에?_총 (?:지난|이번)_[달주] 어제 최근 지금까지 \\d곳 총_\\d{1,3}건
  statement (?<![/.])\\bbill\\b due\\b
`)

/** Money that came in, or went to a person, another account or a machine. */
export const TRANSFER = phrases(`
  입금 (?<!자동_)이체 송금 보냈 (?<!환불_)받았 보내기 충전(?![금소형]|_잔액) 환전 ATM 이자(?![가-힣]) (?<!누)적금 저금 정산
  deposit transfer sent received top-?up \\bRCV\\b \\bDep\\.
`)

export const NAMES_A_TRANSFER = /(?:입금|(?<!자동 ?)이체)(?![가-힣])/

/** Money that left an account and says that it was no purchase. */
export const NO_PURCHASE = phrases(`
  (?<!자동_)(?:이체|송금|현금|대출)(?:출금|인출|이자|상환)?(?![가-힣]) \\bATM(?:현금|출금|기기?|인출)?(?![가-힣]) CD(?:출금|공동|기) 원리금 (?:적금|청약)(?![가-힣])
  카드_(?:대금|결제대|값) 청약_(?:종합)?저축 세이프박스 저금통 →_내\\x20 님(?:에게|께)
`)

/** Said of a standing order, when no money has moved. */
export const ARRANGEMENT = phrases('등록 해지 변경 신청 설정')

export const OFFER = phrases(`
  광고 이벤트 혜택 쿠폰 할인 적립 캐시백 포인트 당첨 응모 추첨 경품 특가 프로모션 출석 미션 퀴즈 만보기
  보세요 받으세요 받아가 놓치지 누리세요 드려요 드립니다 까요 (?:결제|이용|사용)_(?:시(?![가-힣])|하면|하고)
  offer promo coupon reward sale\\b earn
`)

/** The terms of an offer. A shop can be called `이벤트플라워`, but none of these. */
export const PITCH = phrases(`
  (?:최대|최고|최저)_[\\d.,]{1,7}[%만천억] 연_[\\d.]{1,5}% 금리_(?:인하|우대|비교) 수수료_(?:무료|면제|우대)
  %_(?:우대|적립|캐시백)(?![가-힣]) 한도_조회 이벤트_(?:응모|참여|진행) (?:앱|홈페이지)에서_(?:확인|신청|조회)
`)

/** Account, product and market news. */
export const NEWS = phrases(`
  발급 배송 등록 해지 변경 갱신 만료 소멸 정지 분실 신청 가입 로그인 인증 점검 약관 업데이트 보안 동의 한도
  신용_점수 금리 환율 주식(?!회사) 투자 보험 리포트 소비_(?:분석|내역) 실적 주문 예약 선물 가능 조회
  sign-?in login update added
`)

/** A shop's own order notice, which the card's alert repeats. */
export const ORDER_NOTICE = phrases(
  '(?<![가-힣])배송(?:[이을은중]|완료)?(?![가-힣]) 주문(?:하신|이?_(?:완료|접수|내역)) 예약[이]?_(?:완료|확정) 현금영수증',
)

/** Marks a heading or a notice. It is never taken for a merchant, where it would go unread. */
export const NOTICE = phrases(`
  청구_(?:금액|서|예정) 명세서 (?:결제|이용|카드)_대금 선결제 (?:(?<![가-힣]{3})(?:예산|인증)|안내|알림|\\x20총)$
  ^(?:(?:지난|이번)_[달주]|(?:어제|내일)$)
`)

/** The carrier's mark on a text sent from abroad. No issuer's is, and most fake approvals are. */
export const SENT_FROM_ABROAD = /[[(](?:국외|국제) ?발신[\])]/

/** A fake approval asks whoever did not make it to get in touch. */
export const BAIT = /본인이? ?아[니닐]/

/** Informal endings and laughter, which no issuer writes. */
export const CHAT =
  /[했됐났샀왔갔었았](?:[어다지냐고네]|더라|는데)(?![가-힣])|[\u1100-\u11FF]{2}|부탁/
