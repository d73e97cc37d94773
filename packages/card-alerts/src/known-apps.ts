// The Expo config plugin reads this file at build time, so it imports nothing.

/** From a `messaging` app, only a recognised card alert is ever kept. */
export type AppKind = 'card' | 'bank' | 'wallet' | 'messaging'

export interface KnownApp {
  packageName: string
  name: string
  kind: AppKind
  /** Whose cards its alerts are about, for a card company's or a bank's own app. */
  issuer: string | undefined
}

type Row = readonly [packageName: string, name: string, issuer?: string]

function appsOf(kind: AppKind, rows: readonly Row[]): KnownApp[] {
  return rows.map(([packageName, name, issuer]) => ({ packageName, name, kind, issuer }))
}

export const KNOWN_APPS: readonly KnownApp[] = [
  ...appsOf('card', [
    ['com.shcard.smartpay', '신한 SOL페이', '신한카드'],
    ['com.kbcard.cxh.appcard', 'KB Pay', 'KB국민카드'],
    ['com.kbcard.kbkookmincard', 'KB국민카드', 'KB국민카드'],
    ['kr.co.samsungcard.mpocket', '삼성카드', '삼성카드'],
    ['net.ib.android.smcard', '모니모', '삼성카드'],
    ['com.hyundaicard.appcard', '현대카드', '현대카드'],
    ['com.lcacApp', '디지로카 (롯데카드)', '롯데카드'],
    ['com.hanaskcard.paycla', '하나Pay', '하나카드'],
    ['com.hanaskcard.rocomo.potal', '하나카드', '하나카드'],
    ['com.hanaskcard.app.touchstamp', '하나카드 (구)', '하나카드'],
    ['com.wooricard.smartapp', '우리WON카드', '우리카드'],
    ['nh.smart.nhallonepay', 'NH pay', 'NH농협카드'],
    ['kvp.jjy.MispAndroid320', '페이북 (BC카드)', 'BC카드'],
    ['com.citibank.cardapp', '씨티카드', '씨티카드'],
    ['gov.gyeonggi.ggcard', '경기지역화폐', '경기지역화폐'],
    ['kr.co.nmcs.daejeonpay', '대전사랑카드', '대전사랑카드'],
    ['gov.sejong.yeominpay', '세종 여민전', '여민전'],
    ['com.ibk.cdp', 'IBK 카드', 'IBK기업은행'],
    ['gov.incheon.incheonercard', '인천e음', '인천e음'],
    ['com.bizplay.seoul.pay', '서울페이+', '서울페이'],
    ['com.mobiletoong.travelwallet', '트래블월렛', '트래블월렛'],
  ]),
  ...appsOf('bank', [
    ['com.kbstar.kbbank', 'KB스타뱅킹', 'KB국민카드'],
    ['com.kbstar.starpush', 'KB스타알림', 'KB국민카드'],
    ['com.shinhan.sbanking', '신한 SOL뱅크', '신한카드'],
    ['com.wooribank.smart.npib', '우리WON뱅킹', '우리카드'],
    ['com.hanabank.oqf', '하나은행', '하나카드'],
    ['com.kebhana.hanapush', '하나원큐', '하나카드'],
    ['nh.smart.banking', 'NH스마트뱅킹', 'NH농협카드'],
    ['com.nonghyup.nhallonebank', 'NH올원뱅크', 'NH농협카드'],
    ['com.ibk.android.ionebank', 'i-ONE Bank (IBK)', 'IBK기업은행'],
    ['com.kakaobank.channel', '카카오뱅크', '카카오뱅크'],
    ['com.kbankwith.smartbank', '케이뱅크', '케이뱅크'],
    ['com.smg.spbs', 'MG더뱅킹 (새마을금고)', '새마을금고'],
    ['com.smg.mgnoti', 'MG 알림 (새마을금고)', '새마을금고'],
    ['com.epost.psf.sdsi', '우체국뱅킹', '우체국'],
    ['com.scbank.ma30', 'SC제일은행', 'SC제일은행'],
    ['com.jejubank.smartnew', '제주은행', '제주은행'],
    ['kr.co.busanbank.mbp', '부산은행', '부산은행'],
    ['com.nh.mobilenoti', 'NH스마트알림', 'NH농협카드'],
    ['nh.smart.nhcok', 'NH콕뱅크', 'NH농협카드'],
    ['com.shinhan.smartcaremgr', '신한 슈퍼SOL', '신한카드'],
    ['kr.co.citibank.citimobile', '씨티모바일', '씨티카드'],
    ['com.knb.psb', '경남은행', '경남은행'],
  ]),
  ...appsOf('wallet', [
    ['com.komsco.kpay', '디지털온누리'],
    ['viva.republica.toss', '토스'],
    ['com.samsung.android.spay', '삼성 월렛'],
    ['com.google.android.apps.walletnfcrel', 'Google Wallet'],
    ['com.kakaopay.app', '카카오페이'],
    ['com.naverfin.payapp', '네이버페이'],
    ['com.nhnent.payapp', 'PAYCO'],
    ['com.elevenst.skpay', '11pay'],
    ['com.lottemembers.android', 'L.PAY'],
    ['com.ssg.serviceapp.android.egiftcertificate', 'SSGPAY'],
    ['com.nhn.android.search', '네이버'],
    ['com.lgt.tmoney', '모바일티머니'],
  ]),
  ...appsOf('messaging', [
    ['com.kakao.talk', '카카오톡'],
    ['com.samsung.android.messaging', 'Samsung Messages'],
    ['com.google.android.apps.messaging', 'Google Messages'],
    ['com.android.mms', 'Messages'],
    ['com.android.messaging', 'Android Messaging'],
    ['com.skt.prod.dialer', '에이닷 전화'],
    ['com.lge.message', 'LG Messages'],
    ['jp.naver.line.android', 'LINE'],
    ['org.telegram.messenger', 'Telegram'],
    ['org.telegram.messenger.web', 'Telegram (direct download)'],
    ['com.whatsapp', 'WhatsApp'],
    ['com.whatsapp.w4b', 'WhatsApp Business'],
    ['com.facebook.orca', 'Messenger'],
    ['com.instagram.android', 'Instagram'],
    ['com.tencent.mm', 'WeChat'],
    ['org.thoughtcrime.securesms', 'Signal'],
    ['com.discord', 'Discord'],
    ['com.Slack', 'Slack'],
    ['com.microsoft.teams', 'Microsoft Teams'],
    ['com.viber.voip', 'Viber'],
    ['com.nhn.android.band', 'BAND'],
    ['com.textra', 'Textra'],
    ['com.verizon.messaging.vzmsgs', 'Verizon Messages'],
    ['com.google.android.gm', 'Gmail'],
    ['com.nhn.android.mail', '네이버 메일'],
    ['com.samsung.android.email.provider', 'Samsung Email'],
  ]),
]

const APPS_BY_PACKAGE = new Map(KNOWN_APPS.map((app) => [app.packageName, app]))

export function knownApp(packageName: string): KnownApp | undefined {
  return APPS_BY_PACKAGE.get(packageName)
}
