import type { Moment } from '@payday/calendar'
import { seededRandom } from '../generated-ledger'
import { seoul } from '../test-ledger'

// Times are seconds since 1 March 2027 began in Seoul.
export const MINUTE = 60
export const HOUR = 60 * MINUTE
export const DAY = 24 * HOUR

/** Like "04-03 12:41:05". */
export function whenOf(time: number): string {
  return new Date(Date.UTC(2027, 2, 1, 0, 0, time)).toISOString().slice(5, 19).replace('T', ' ')
}

export function momentAt(time: number): Moment {
  return seoul(whenOf(time))
}

/** Two credit cards, a check card, its bank account, and a local-currency card. */
export type Means = 'kb' | 'shinhan' | 'check' | 'bank' | 'local'

/** What really happened: one payment, or one cancel. */
export interface Fact {
  time: number
  amount: number
  merchant: string
  category: string
  means: Means
  /** Any other is spending. */
  kind?: 'topUp' | 'transfer' | 'cardBill'
  /** The purchase that this cancels, whole or in part. */
  cancels?: Fact
  months?: number
  /** Like `USD 20.00`. */
  foreign?: string
  /** The recurring item that it pays, and the day on which that was due. */
  bill?: { itemId: string; due: number }
  /** The name that the card gives, where only a wallet names the shop. */
  gateway?: string
  /** Who reports it as well as the card. */
  echo?: 'wallet' | 'toss'
  /** The user types it in by hand at this time, unless its alert has been dealt with. */
  typedAt?: number
  /** No alert of it ever comes. */
  isLost?: boolean
}

export class Dice {
  readonly below: (limit: number) => number

  constructor(seed: number) {
    this.below = seededRandom(seed)
  }

  between(least: number, most: number): number {
    return least + this.below(most - least + 1)
  }

  chance(percent: number): boolean {
    return this.below(100) < percent
  }

  pick<Item>(items: readonly Item[]): Item {
    return items[this.below(items.length)] as Item
  }

  shuffled<Item>(items: readonly Item[]): Item[] {
    const left = [...items]
    return items.flatMap(() => left.splice(this.below(left.length), 1))
  }
}
