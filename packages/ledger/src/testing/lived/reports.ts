import type { CardAlert } from '@payday/card-alerts'
import { withCommas } from '@payday/won'
import * as alerts from '../test-alerts'
import { LOCAL_CARD } from './places'
import { DAY, HOUR, MINUTE, momentAt, whenOf, type Dice, type Fact, type Means } from './truth'

/** An alert, and when it reaches the phone. */
export interface Report {
  fact: Fact
  time: number
  alert: CardAlert
  /** It states its issuer's running total. */
  hasTotal?: boolean
}

export const ISSUERS: Partial<Record<Means, string>> = {
  kb: 'KB국민카드',
  shinhan: '신한카드',
  check: '우리카드',
}

/** The card whose total a fact moves. */
export function accountOf({ kind, merchant, means }: Fact): Means {
  if (kind !== 'cardBill') return means
  return merchant === ISSUERS.shinhan ? 'shinhan' : 'kb'
}

/** How a fact moves what is owed, or the bank's balance the other way. */
function changeBy({ amount, cancels, kind }: Fact): number {
  return cancels || kind === 'cardBill' ? -amount : amount
}

function localAlert({ amount, merchant, time }: Fact, balance: number): CardAlert {
  return {
    packageName: 'gov.gyeonggi.ggcard',
    title: withCommas(`결제 완료 ${amount}원`),
    text: `${merchant}\n${LOCAL_CARD.name} 총 보유 잔액 ${withCommas(`${balance}원`)}`,
    postedAt: momentAt(time),
  }
}

/** The card's or the bank's own alerts. A card tells of a late cancel days later, and with no total. */
function ownReports(dice: Dice, fact: Fact, owed: number): Report[] {
  const { amount, means, cancels, months, foreign, bill, kind } = fact
  const isLateCancel = cancels !== undefined && fact.time - cancels.time > DAY
  const time = fact.time + (isLateCancel && fact.echo ? dice.between(DAY, 4 * DAY) : 0)
  const merchant = fact.gateway ?? fact.merchant
  const slip = { amount, merchant, months, when: whenOf(time), isCancel: cancels !== undefined }
  const debit = alerts.debitAlert({ ...slip, total: 90_000_000 - owed })
  const plain = (...list: CardAlert[]): Report[] => list.map((alert) => ({ fact, time, alert }))

  if (foreign) return plain(alerts.foreignAlert(foreign, slip))
  if (means === 'local') return plain(localAlert(fact, 900_000 - owed))
  if (means === 'bank' || kind === 'cardBill') return plain(debit)
  if (means === 'check') return plain(alerts.checkCardAlert(slip), ...(cancels ? [] : [debit]))
  if (means === 'kb' && cancels && amount < cancels.amount)
    return plain(alerts.kbPartialCancel(slip, whenOf(cancels.time).slice(0, 5)))
  const hasTotal = !isLateCancel && !bill
  const write = means === 'kb' ? alerts.kbAlert : alerts.shinhanAlert
  return [{ fact, time, hasTotal, alert: write({ ...slip, total: hasTotal ? owed : undefined }) }]
}

/** A wallet's copy comes at once. Toss's can be minutes late, and it tells of no cancels. */
function echoOf(dice: Dice, fact: Fact): Report[] {
  const { amount, merchant, echo, cancels, gateway, months } = fact
  if (!echo || (echo === 'toss' && (cancels || months))) return []
  const isSlow = echo === 'toss' && dice.chance(10)
  const time = fact.time + (isSlow ? dice.between(3 * MINUTE, 8 * MINUTE) : dice.between(0, 20))
  const slip = { amount, merchant, when: whenOf(time), isCancel: cancels !== undefined }
  if (echo === 'toss') return [{ fact, time, alert: alerts.tossAlert(slip, ISSUERS[fact.means]) }]
  const write = gateway && !cancels ? alerts.naverPayAlert : alerts.walletAlert
  return [{ fact, time, alert: write(slip) }]
}

/** An alert that states its time can come hours late, and any can be posted again. */
function delivered(dice: Dice, report: Report, oddness: number): Report[] {
  const at = (time: number): Report => ({
    ...report,
    time,
    alert: alerts.postedAt(report.alert, whenOf(time)),
  })
  const statesTime = /\d\d:\d\d/.test(report.alert.text)
  const late = (): number => dice.between(MINUTE, 9 * HOUR)
  const first = at(report.time + (statesTime && dice.chance(5 * oddness) ? late() : dice.below(5)))
  if (!dice.chance(4 * oddness)) return [first]
  return [first, at(first.time + (statesTime ? dice.pick([0, 1, late()]) : dice.below(3)))]
}

export function reportsOf(dice: Dice, facts: readonly Fact[], oddness: number): Report[] {
  const owed = { kb: 1_900_000, shinhan: 2_400_000, check: 0, bank: 0, local: 0 }
  return facts.flatMap((fact) => {
    const account = fact.means === 'check' ? 'bank' : accountOf(fact)
    owed[account] += changeBy(fact)
    if (fact.isLost) return []
    return [...ownReports(dice, fact, owed[account]), ...echoOf(dice, fact)].flatMap((report) =>
      delivered(dice, report, oddness),
    )
  })
}
