export const SMS = 'com.google.android.apps.messaging'
export const KAKAOTALK = 'com.kakao.talk'
export const CARD_APP = 'com.shcard.smartpay'

/** The values that a layout is filled with, as an issuer would print them. */
interface Slip {
  shop: string
  won: string
  total: string
  holder: string
}

export interface Layout {
  name: string
  kind: 'approval' | 'cancel' | 'debit'
  cardLabel: string
  fill: (slip: Slip) => readonly [packageName: string, title: string, text: string]
}

function approval(name: string, cardLabel: string, fill: Layout['fill']): Layout {
  return { name, kind: 'approval', cardLabel, fill }
}

function debit(name: string, cardLabel: string, fill: Layout['fill']): Layout {
  return { name, kind: 'debit', cardLabel, fill }
}

function cancel(name: string, cardLabel: string, fill: Layout['fill']): Layout {
  return { name, kind: 'cancel', cardLabel, fill }
}

/** One of each way in which issuers lay out a payment. Those with a time say 2 April, 12:41. */
// oxfmt-ignore
export const LAYOUTS: readonly Layout[] = [
  approval('English, card in brackets', 'Hana Card', (s) => [CARD_APP, 'Payment approved', `[Hana Card] ${s.won} KRW ${s.shop} 04/02 12:41`]),
  approval('English sentence', 'Visa ••3071', (s) => [CARD_APP, s.shop, `₩${s.won} with Visa ••3071`]),
  approval('one line', '신한카드(5520)', (s) => [SMS, '15447200', `[Web발신]\n신한카드(5520)승인 ${s.holder} ${s.won}원(일시불)04/02 12:41 ${s.shop} 누적${s.total}원`]),
  approval('a field a line', 'KB국민카드3071', (s) => [CARD_APP, 'KB Pay', `KB국민카드3071승인\r\n${s.holder}님\r\n${s.won}원 일시불\r\n04/02 12:41\r\n${s.shop}\r\n누적${s.total}원`]),
  approval('status after the shop', 'KB국민체크(3*7*)', (s) => [SMS, '', `KB국민체크(3*7*)\n${s.holder}님\n04/02 12:41\n${s.won}원\n${s.shop} 사용`]),
  approval('no status word', '씨티카드(8814)', (s) => [SMS, '', `씨티카드(8814)\n${s.holder}님\n04/02 12:41\n${s.won}원\n${s.shop}`]),
  approval('product name', '현대카드 the Pink', (s) => [KAKAOTALK, '현대카드', `현대카드 the Pink 승인\n${s.holder}\n${s.won}원 일시불\n04/02 12:41\n${s.shop}`]),
  approval('shop first', '롯데2*6*', (s) => [SMS, '', `${s.shop}\n${s.won}원 승인\n${s.holder} 롯데2*6*\n일시불 04/02 12:41\n누적${s.total}원`]),
  approval('shop in the title', 'LOCA 100(2*6*)', (s) => [CARD_APP, s.shop, `${s.won}원 승인\nLOCA 100(2*6*)\n일시불, 04/02 12:41\n누적금액 ${s.total}원`]),
  approval('shop after the total', '카드(6402)', (s) => [CARD_APP, '승인내역', `[일시불.승인(6402)]04/02 12:41\n${s.won}원 / 누적:${s.total}원\n${s.shop}`]),
  approval('slashes', '카드(9*3*)', (s) => [CARD_APP, `(결제) ${s.won}원`, `${s.shop} / 신용(일시불,9*3*) / 04.02 12:41 / 누적이용금액 ${s.total}원`]),
  approval('labelled lines', '하나9*3*', (s) => [KAKAOTALK, '하나카드', `◆ 사용금액 : ${s.won}원\n- 이용카드 : 하나9*3*\n- 가맹점명 : ${s.shop}\n- 거래시간 : 2027.04.02 12:41\n※ 승인취소 문의는 가맹점으로 해 주세요.`]),
  approval('advert below', '삼성8814', (s) => [SMS, '', `삼성8814승인 ${s.holder}\n${s.won}원 일시불\n04/02 12:41 ${s.shop}\n(광고) 카드론 최대 30,000원 할인`]),
  approval('automatic payment', '삼성카드(8814)', (s) => [SMS, '', `[삼성카드]8814\n자동결제 04/02접수\n${s.shop}\n${s.won}원`]),
  approval('won abroad', '현대카드', (s) => [SMS, '', `[현대카드] 해외승인\n${s.holder}님\n04/02 12:41\nKRW ${s.won}.00\n${s.shop}`]),
  approval('bank, no unit', 'KB체크', (s) => [SMS, '', `[KB]04/02 12:41\n604210**118\n${s.shop}\n체크카드출금\n${s.won}\n잔액${s.total}`]),
  approval('bank, shop in brackets', '농협체크', (s) => [SMS, '', `농협04/02 12:41 312-****-8840-61 체크출금${s.won}원 (${s.shop}) 잔액${s.total}원`]),
  approval('wallet, bar', '우리체크', (s) => [CARD_APP, `${s.won}원 결제`, `우리체크 | ${s.shop}(일시불)`]),
  approval('wallet, cashback title', '토스뱅크 체크카드', (s) => [CARD_APP, '52원 캐시백 🎉', `${s.won}원 결제 | ${s.shop}\n잔액 ${s.total}원(토스뱅크 체크카드)`]),
  approval('wallet, shop alone', '', (s) => [CARD_APP, `₩${s.won} 결제 완료`, s.shop]),
  approval('wallet, sentence', '', (s) => [CARD_APP, '결제가 완료되었어요', `${s.shop}에서 ${s.won}원을 결제했어요.`]),
  approval('wallet, points used', '', (s) => [CARD_APP, `${s.won}원 결제 완료`, `포인트 64원을 사용하여 ${s.shop}에서 결제했어요.`]),
  approval('local currency', '강릉사랑상품권', (s) => [CARD_APP, '강릉사랑상품권', `결제 완료 ${s.won}원\n${s.shop}\n인센티브 64원\n총 보유 잔액 ${s.total}원`]),
  approval('wallet, reward', '', (s) => [CARD_APP, '', `${s.shop}에서 ${s.won}원 결제하고 23원 적립받았어요`]),
  approval('wallet, product and link', '네이버페이', (s) => [SMS, '', `[네이버페이]결제완료안내 ${s.shop} '[특가] 햇감자 5kg' ${s.won}원 naver.me/Gx4`]),
  approval('wallet, one of its services', '', (s) => [CARD_APP, '', `[PAYCO 식권] ${s.shop}에서 ${s.won}원 결제되었습니다.`]),
  approval('product name before the shop', '삼성카드', (s) => [CARD_APP, '', `[삼성카드] 삼성 iD ON 카드로 ${s.shop}에서 ${s.won}원 결제했어요`]),
  approval('wallet, its own discount', '토스뱅크', (s) => [CARD_APP, `${s.won}원 결제`, `토스뱅크 | ${s.shop} 페이스페이 50원 할인`]),
  approval('status last', 'KB Pay 체크 3071', (s) => [CARD_APP, 'KB Pay', `[KB Pay 사용 알림] 체크 3071 04/02 12:41 ${s.won}원 ${s.shop} 승인`]),
  debit('bank, arrow', '', (s) => [CARD_APP, `${s.won}원 출금`, `내 생활 통장 → ${s.shop}`]),
  debit('bank, payee first', '', (s) => [CARD_APP, '입출금알림', `[출금] ${s.shop} ${s.won}원 1002-884-061***계좌 잔액 ${s.total}원 04/02 12:41`]),
  debit('bank, payee last', '우리', (s) => [SMS, '', `우리 04/02 12:41\n*884061\n출금 ${s.won}원\n${s.shop}\n잔액 ${s.total}원`]),
  cancel('refund as a deposit', '체크', (s) => [CARD_APP, `입금 ${s.won}원`, `${s.holder}님 04/02 12:41 604210-**-***118 ${s.shop} 체크카드취소 ${s.won} 잔액${s.total}`]),
  cancel('English cancel', 'Hana Card', (s) => [CARD_APP, 'Payment cancelled', `[Hana Card] ${s.won} KRW ${s.shop} 04/02 12:41`]),
  cancel('cancel with a minus', '삼성8814', (s) => [SMS, '', `삼성8814취소 ${s.holder}\n-${s.won}원 일시불\n04/02 12:41 ${s.shop}`]),
  cancel('cancel after the shop', 'KB국민체크(3*7*)', (s) => [SMS, '', `KB국민체크(3*7*)\n${s.holder}님\n04/02 12:41\n${s.won}원\n${s.shop} 취소`]),
  cancel('partial cancel', 'KB국민카드(3071)', (s) => [SMS, '', `[KB국민카드] 3071 ${s.holder}님 ${s.shop} 03/29 이용건 04/02 부분취소(-${s.won}원)`]),
  cancel('partial cancel of a named sum', '신한카드', (s) => [SMS, '', `[신한카드] ${s.holder}님 ${s.shop} ${s.total}원 중 ${s.won}원 부분취소`]),
  cancel('cancel with its discount', '카드(9*3*)', (s) => [CARD_APP, `(결제취소) -${s.won}원`, `할인취소 -64원 / 신용(일시불,9*3*) / 04.02 12:41 / ${s.shop}`]),
  cancel('cancel in a sentence', '', (s) => [CARD_APP, '네이버페이', `${s.shop}에서 결제한 ${s.won}원이 취소되었습니다.`]),
]
