import { anyOf } from './any-of'

export const BC = 'BC카드'

/**
 * Each issuer, with the ways in which it, its brands and its bank shorten their names. Where a
 * label holds two, the earlier one issued the card.
 */
export const ISSUERS: Readonly<Record<string, string>> = {
  신한카드: '신한 Shinhan',
  KB국민카드: 'KB_국민 KB 국민 Kookmin',
  삼성카드: '삼성 모니모 Samsung',
  현대카드: '현대 Hyundai',
  롯데카드: '롯데 LOCA 로카 디지로카 Lotte',
  하나카드: '하나 KEB 외환 트래블로그 Hana',
  우리카드: '우리 Woori',
  NH농협카드: 'NH_농협 NH 농협 Nonghyup',
  IBK기업은행: 'IBK_기업 IBK 기업',
  씨티카드: '씨티 한국씨티 Citi',
  SC제일은행: 'SC_제일 SC',
  카카오뱅크: '카카오뱅크 카뱅 Kakao_Bank',
  케이뱅크: '케이뱅크 K뱅크',
  토스뱅크: '토스뱅크 Toss_Bank',
  새마을금고: 'MG 새마을금고 새마을',
  우체국: '우체국',
  수협: '수협 Sh_수협',
  신협: '신협',
  산업은행: 'KDB 산업',
  경남은행: '경남',
  부산은행: '부산 BNK',
  iM뱅크: '대구 DGB iM',
  광주은행: '광주 KJ',
  전북은행: '전북 JB',
  제주은행: '제주',
  저축은행: '저축은행 SBI',
  트래블월렛: '트래블월렛',
  [BC]: 'BC 비씨 페이북',
}

/** The issuers whose cards BC does not run. */
export const OWN_NETWORKS: ReadonlySet<string> = new Set([
  '신한카드',
  'KB국민카드',
  '삼성카드',
  '현대카드',
  '롯데카드',
  '카카오뱅크',
  '토스뱅크',
])

/** Whoever may sign an alert: an issuer, or a service that passes an issuer's alerts on. */
export const ISSUER = anyOf(
  `${Object.values(ISSUERS).join(' ')} 토스 Toss 코나 카드영수증 Google_Wallet`,
)

/** What follows an issuer's name to name a card. */
export const CARD_TYPE = anyOf(`
  카드 체크 신용 법인 가족 개인 직불 선불 기프트 하이브리드 바로 채움 Card Check Debit Credit
`)

/** What follows an issuer's name to name its bank or app. */
export const SERVICE_TYPE = anyOf(`
  은행 뱅크 뱅킹 페이 머니 증권 스타 원큐 올원 콕 플레이 WON SOL Pay Bank
`)

/** Wallets are merchants too: a card's alert names the wallet that charged it. */
export const WALLET = anyOf(`
  카카오_페이 토스_페이 네이버_페이 N_pay 페이코 PAYCO 제로페이 SSG_PAY 쓱페이 L\\.?_PAY
  11_pay SK_pay 쿠페이 스마일페이 당근페이 배민페이 페이스페이 Google_Pay 삼성_(?:페이|월렛) Samsung_(?:Pay|Wallet)
`)

/** Prepaid local currencies, which name the card and no issuer. */
export const LOCAL_CURRENCY = anyOf(`
  [가-힣]{2,4}사랑_(?:상품권|카드|페이) [가-힣]{0,4}지역화폐 (?:디지털)?_온누리_상품권 디지털_온누리
  여민전 동백전 온통대전 탐나는전 [가-힣]{0,2}e음(?:카드)? 대구로페이 울산페이 서울페이 광주상생카드
`)

export const CARD_NETWORK = anyOf('Visa Mastercard Master Amex American_Express JCB UnionPay')
