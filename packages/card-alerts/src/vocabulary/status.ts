import { anyOf } from './any-of'

/** Says that money moved, or moved back. */
export const STATUS = anyOf(`
  승인 취소 결제 사용 이용 출금 환불 납부 정상처리 지불
  approved approval cancell?ed cancellation cancel refunded refund payment paid spent charged purchase
  processed W/D
`)

/** A status word that reports something, unlike `결제금액`, `결제하면` or `이용해`. */
export const REPORTS = new RegExp(
  `승인 ?금액|${STATUS}(?:(?![가-힣])(?! ?(?:금액|시(?![가-힣])|혜택|가능|완료하))|[이가을를]? ?(?:완료(?!하[면고])|취소|승인|정상|되었|됐|했|하였|하셨|됨|내역|알림|안내|접수|출금))`,
  'i',
)

/** Says that it is done, as no offer does. */
export const CONFIRMS = /(?:승인|결제|취소|환불)[이가]? ?(?:완료(?!하| ?시)|되었|됐)|취소 ?안내/

/** Google Wallet's whole report: `₩4,500 with Visa ••1234`. */
export const PAID_WITH = /\bwith .{0,30}[•·*] ?\d{4}/

export const APPROVES = /승인(?! ?(?:요청|예정|대기|번호))/

export const CANCELS =
  /(?:취소|환불)(?! ?(?:수수료|시(?![가-힣])|문의|가능|불가|규정|및|하[려시]|할|[는를은]))|\bcancel|\brefund|\breversed/i

export const WAS_CANCELLED = /(?:취소|환불)[이가]? ?(?:완료|처리)?(?:되었|됐|했)/

/** Unlike `송금이 취소되었어요` or `취소되면`. */
export const PAYMENT_UNDONE =
  /(?:(?:결제|승인)[이가]? ?취소|환불)[이가]? ?(?:완료|되[어었]|됐|로 )|(?<!이체 ?)취소 ?접수/

export const PARTIAL = /(?:부분|일부) ?(?:승인|결제|매출)? ?(?:취소|환불)|원 중 |partial/i

export const DEBITS = /출금|인출|자동 ?이체|W\/D|(?<=^|\s)지급 ?\d/

/** A check card's refund reaches the account as a deposit. A credit card's has its own alert. */
export const CARD_REFUND =
  /(?:체크|직불|체크 ?카드|승인|결제|출금) ?(?:매출)?(?:취소|환불)|카드 ?취소/

/** Like `결제하고 235원 적립받았어요`, unlike `결제하고 235원 받으세요`. */
export const PAID_AND_REWARDED =
  /(?:결제|사용)(?:하고|해서|하여|로) .{0,30}(?:받았|됐|되었|했어|아꼈)/

export const SURELY_BY_CARD = /승인|체크|직불/

/** Said of a purchase, but also of the card's own bill. */
export const BY_CARD = /카드 ?출금|결제|사용|취소/

export const ABROAD = new RegExp(
  `(?:해외|국외)(?:${STATUS}|원화|매출|(?![가-힣]))|overseas|US\\$`,
  'i',
)

/** Fares and tolls that are charged once a month. */
export const TRANSIT = /(?<![가-힣])후불 ?(?:교통|하이패스)(?![가-힣])/
