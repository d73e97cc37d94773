import type { CardAlert } from '@payday/card-alerts'
import { withCommas } from '@payday/won'
import { seoul } from './test-ledger'

interface Slip {
  amount: number
  merchant: string
  /** Like "04-03 12:41:05". The alert is posted then, and states that minute. */
  when: string
  isCancel?: boolean
  /** The card's last digits. */
  card?: string
  total?: number
  months?: number
}

const inWon = (amount: number): string => withCommas(`${amount}원`)
const stated = (when: string): string => when.slice(0, 11).replace('-', '/')
const planOf = ({ months }: Slip): string => (months ? `0${months}개월` : '일시불')
const verbOf = ({ isCancel }: Pick<Slip, 'isCancel'>): string => (isCancel ? '취소' : '승인')
const owed = ({ total }: Slip): string => (total === undefined ? '' : `누적${inWon(total)}`)

function alertFrom(packageName: string, title: string, text: string, when: string): CardAlert {
  return { packageName, title, text: text.trim(), postedAt: seoul(when) }
}

/** A KB Pay push, which states its card and time and, if given, the running total. */
export function kbAlert(slip: Slip): CardAlert {
  const { amount, merchant, when, card = '3317' } = slip
  const lines = [`KB국민카드${card}${verbOf(slip)}`, '한*결님', `${inWon(amount)} ${planOf(slip)}`]
  const text = [...lines, stated(when), merchant, owed(slip)].join('\n')
  return alertFrom('com.kbcard.cxh.appcard', 'KB Pay', text, when)
}

/** KB's text of a partial cancel, which names the day of the purchase and has no time. */
export function kbPartialCancel({ amount, merchant, when }: Slip, boughtOn: string): CardAlert {
  const days = `${stated(boughtOn)} 이용건 ${stated(when).slice(0, 5)}`
  const text = `[KB국민카드] 3317 한*결님 ${merchant} ${days} 부분취소(-${inWon(amount)})`
  return alertFrom('com.kbcard.cxh.appcard', 'KB Pay', text, when)
}

export function shinhanAlert(slip: Slip): CardAlert {
  const { amount, merchant, when, card = '2046' } = slip
  const paid = `${inWon(amount)}(${planOf(slip)})${stated(when)}`
  const text = `신한카드(${card})${verbOf(slip)} 한*결 ${paid} ${merchant} ${owed(slip)}`
  return alertFrom('com.shcard.smartpay', '신한카드', text, when)
}

/** Shinhan's alert of a payment abroad, like `USD 20.00`. It has no amount in won. */
export function foreignAlert(figure: string, slip: Omit<Slip, 'amount'>): CardAlert {
  const verb = slip.isCancel ? '해외승인취소' : '해외승인'
  const text = `신한카드(2046)${verb} 한*결\n${figure}\n${stated(slip.when)} ${slip.merchant}`
  return alertFrom('com.shcard.smartpay', '신한카드', text, slip.when)
}

/** A Woori check card's own alert. Its bank sends a `debitAlert` of the same payment. */
export function checkCardAlert(slip: Slip): CardAlert {
  const { amount, merchant, when } = slip
  const text = `우리체크(7712)${verbOf(slip)}\n한*결님\n${inWon(amount)}\n${stated(when)}\n${merchant}`
  return alertFrom('com.wooricard.smartapp', '승인내역', text, when)
}

/** A bank's plain withdrawal. Its `total` is the account's balance. */
export function debitAlert({ amount, merchant, when, total = 1_204_300 }: Slip): CardAlert {
  const account = `1002-***-480***계좌 잔액 ${inWon(total)} ${stated(when)}`
  const text = `[출금] ${merchant} ${inWon(amount)} ${account}`
  return alertFrom('com.wooribank.smart.npib', '우리WON뱅킹 입출금알림', text, when)
}

/** A Samsung Wallet push, which has only the amount and the merchant. */
export function walletAlert({ amount, merchant, when, isCancel }: Slip): CardAlert {
  const title = `₩${withCommas(String(amount))} 결제 ${isCancel ? '취소' : '완료'}`
  return alertFrom('com.samsung.android.spay', title, merchant, when)
}

export function naverPayAlert({ amount, merchant, when }: Slip): CardAlert {
  const text = `${merchant}에서 ${inWon(amount)}을 결제했습니다.`
  return alertFrom('com.naverfin.payapp', '네이버페이', text, when)
}

/** Toss's copy of a card's payment, which names the issuer and no time. */
export function tossAlert({ amount, merchant, when }: Slip, issuer = 'KB국민카드'): CardAlert {
  return alertFrom(
    'viva.republica.toss',
    `${inWon(amount)} 결제`,
    `${issuer} | ${merchant}(일시불)`,
    when,
  )
}

/** The same alert, reaching the phone at another time. */
export function postedAt(alert: CardAlert, when: string): CardAlert {
  return { ...alert, postedAt: seoul(when) }
}
