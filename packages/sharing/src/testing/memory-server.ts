import { seededRandom } from '@payday/ledger/testing'
import type { Admission, Beliefs, ChangePage, SharedLedgerApi } from '../api'
import {
  acceptPush,
  codeNotFound,
  INVITE_LIFE_MS,
  isVouchedFor,
  keyOfChange,
  MAX_LEDGER_RECORDS,
  newInviteCode,
  notMember,
  plainInviteCode,
  PULL_PAGE_SIZE,
  readPulled,
  readPush,
  RESTORED_PAGE,
  unreachable,
  type Change,
  type Reading,
} from '../protocol'

interface KeptLedger {
  id: string
  invite: { code: string; expiresAt: number }
  members: Map<string, Reading>
  head: number
  /** Oldest change first. */
  records: Map<string, { position: number; change: Change }>
}

/** A call's two legs: before the server acts on it, and after. */
type CallLeg = 'request' | 'reply'

export interface MemoryClient extends SharedLedgerApi {
  /** Awaited on each leg of a call. Throw from it to lose that leg, or wait to delay it. */
  onLeg: (leg: CallLeg, call: keyof SharedLedgerApi) => void | Promise<void>
}

const overTheWire = <Value>(value: Value): Value => JSON.parse(JSON.stringify(value)) as Value

/** The sharing server in a map, for any number of test clients. */
export class MemoryServer {
  readonly ledgers = new Map<string, KeptLedger>()
  clock = Date.parse('2027-04-03T12:00:00+09:00')
  pageSize = PULL_PAGE_SIZE
  maxRecords = MAX_LEDGER_RECORDS
  private readonly random = seededRandom(1)
  private ids = 0
  private restarts = 0

  /**
   * Returns the way to put the server back as it is now, as restoring its database would. The
   * server stops for that, so a request that is still on its way is lost.
   */
  backUp(): () => void {
    const copyOf = (ledger: KeptLedger): KeptLedger => ({
      ...ledger,
      members: new Map(ledger.members),
      records: new Map(ledger.records),
    })
    const copies = [...this.ledgers.values()].map(copyOf)
    return () => {
      this.restarts += 1
      this.ledgers.clear()
      for (const copy of copies) this.ledgers.set(copy.id, copyOf(copy))
    }
  }

  /** Another phone's connection. */
  client(): MemoryClient {
    const memberIds = new Map<string, string>()
    const admit = (ledger: KeptLedger): Admission => {
      const memberId = `member-${++this.ids}`
      ledger.members.set(memberId, { readingId: null, cursor: 0 })
      memberIds.set(ledger.id, memberId)
      return { ledgerId: ledger.id, memberId }
    }
    const call = async <Reply>(name: keyof SharedLedgerApi, act: () => Reply): Promise<Reply> => {
      const travel = async (leg: CallLeg): Promise<void> => {
        try {
          await client.onLeg(leg, name)
        } catch {
          throw unreachable()
        }
      }
      const { restarts } = this
      await travel('request')
      if (restarts !== this.restarts) throw unreachable()
      const reply = act()
      await travel('reply')
      return reply
    }
    const asMember = <Reply>(
      name: keyof SharedLedgerApi,
      ledgerId: string,
      act: (ledger: KeptLedger, memberId: string) => Reply,
    ): Promise<Reply> => {
      const memberId = memberIds.get(ledgerId) ?? ''
      if (name === 'leave') memberIds.delete(ledgerId)
      return call(name, () => {
        const ledger = this.ledgers.get(ledgerId)
        if (!ledger?.members.has(memberId)) throw notMember()
        return act(ledger, memberId)
      })
    }
    const client: MemoryClient = {
      onLeg: () => undefined,
      createLedger: () =>
        call('createLedger', () => {
          const ledger = this.newLedger()
          return { ...admit(ledger), inviteCode: ledger.invite.code }
        }),
      join: (code) => call('join', () => admit(this.invitedTo(code))),
      leave: (id) =>
        asMember('leave', id, ({ members }, memberId) => {
          members.delete(memberId)
          if (members.size === 0) this.ledgers.delete(id)
        }),
      push: (id, changes) =>
        asMember('push', id, (ledger, memberId) => this.store(ledger, memberId, changes)),
      pull: (id, since, beliefs = {}) =>
        asMember('pull', id, (ledger, memberId) => this.pageOf(ledger, memberId, since, beliefs)),
      renewInvite: (id) =>
        asMember('renewInvite', id, (ledger) => {
          ledger.invite = this.invite()
          return { inviteCode: ledger.invite.code }
        }),
    }
    return client
  }

  private invite(): KeptLedger['invite'] {
    return { code: newInviteCode(this.random), expiresAt: this.clock + INVITE_LIFE_MS }
  }

  private newLedger(): KeptLedger {
    const [id, invite] = [`ledger-${++this.ids}`, this.invite()]
    const ledger: KeptLedger = { id, invite, members: new Map(), head: 0, records: new Map() }
    this.ledgers.set(id, ledger)
    return ledger
  }

  private invitedTo(code: string): KeptLedger {
    const ledger = [...this.ledgers.values()].find(
      ({ invite }) => invite.code === plainInviteCode(code),
    )
    if (!ledger || ledger.invite.expiresAt <= this.clock) throw codeNotFound()
    return ledger
  }

  private store(ledger: KeptLedger, memberId: string, changes: readonly Change[]): void {
    const { winners } = acceptPush(readPush(overTheWire({ changes })), {
      stored: (key) => ledger.records.get(key)?.change.record,
      room: this.maxRecords - ledger.records.size,
      memberId,
    })
    for (const change of winners) {
      ledger.records.delete(keyOfChange(change))
      ledger.records.set(keyOfChange(change), { position: ++ledger.head, change })
    }
  }

  private pageOf(
    { records, head, members, invite }: KeptLedger,
    memberId: string,
    since: number,
    { readingId, inviteCode = invite.code }: Beliefs,
  ): ChangePage {
    const reading = members.get(memberId)
    if (readingId !== undefined && !isVouchedFor(reading, { readingId, cursor: since }))
      return RESTORED_PAGE
    const newer = [...records.values()].filter(({ position }) => position > since)
    const page = newer.slice(0, this.pageSize)
    const cursor = page.at(-1)?.position ?? head
    if (readingId !== undefined && !isVouchedFor(reading, { readingId, cursor }))
      members.set(memberId, { readingId, cursor })
    return {
      ...readPulled(overTheWire(page.map(({ change }) => change))),
      cursor,
      more: newer.length > page.length,
      ...(inviteCode !== invite.code && { isInviteReplaced: true }),
    }
  }
}
