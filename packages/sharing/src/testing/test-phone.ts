import {
  membershipOf,
  newLedger,
  SHARED_COLLECTIONS,
  compareText,
  type Command,
  type Ledger,
  type Transaction,
} from '@payday/ledger'
import { seoul } from '@payday/ledger/testing'
import { LedgerStore } from '@payday/store'
import { MemoryDevice } from '@payday/store/testing'
import type { SharedLedgerApi } from '../api'
import { arriveWith, completeJoin, planJoin, type JoinAnswers, type JoinPlan } from '../join'
import { startSharing, stopSharing, syncRound } from '../phone'
import type { SharedRecord } from '../protocol'
import type { MemoryClient, MemoryServer } from './memory-server'
import { expenseChange } from './sample-changes'

const SERVER = 'https://ledger.example'

interface Host<Api> {
  client: () => Api
}

/** The app's real store on a phone in memory, with its own connection to the server. */
export class TestPhone<Api extends SharedLedgerApi = MemoryClient> {
  readonly device: MemoryDevice
  readonly api: Api
  store: LedgerStore

  constructor(server: Host<Api>, name: string) {
    this.device = new MemoryDevice(name)
    this.api = server.client()
    this.store = new LedgerStore(this.device)
  }

  /** Past First run, with Sharing off. */
  static async setUp<Api extends SharedLedgerApi>(
    server: Host<Api>,
    name: string,
    paydayDay = 25,
  ): Promise<TestPhone<Api>> {
    const phone = new TestPhone(server, name)
    await phone.store.open()
    await phone.store.start(newLedger({ paydayDay, paydayWeekendRule: 'prev', holidays: false }))
    return phone
  }

  get ledger(): Ledger {
    const { ledger } = this.store.state.getState()
    if (!ledger) throw new Error('The phone has no ledger')
    return ledger
  }

  /** Sets the clock, to a time as `seoul` takes it. */
  at(when: string): this {
    this.device.clock = seoul(when)
    return this
  }

  run(command: Command): Promise<Command> {
    return this.store.commit(command)
  }

  /** Adds a Food expense, or edits the row with that id. */
  write(id: string, fields: Partial<Transaction> = {}): Promise<Command> {
    return this.run(({ transactions }) => {
      const row = transactions.get(id)
      return { transactions: [row ? { ...row, ...fields } : expenseChange(id, fields).record] }
    })
  }

  /** Resolves to the invite code. */
  async create(): Promise<string> {
    const admission = await this.api.createLedger()
    await this.run(startSharing(SERVER, admission))
    return admission.inviteCode
  }

  /** Resolves to what the phone showed before it joined. */
  async join(code: string, answers?: JoinAnswers): Promise<JoinPlan> {
    const arrival = await arriveWith(this.api, code)
    const plan = planJoin(this.ledger, arrival, answers)
    await this.run(completeJoin(SERVER, arrival, answers))
    return plan
  }

  async leave(): Promise<void> {
    const ledgerId = this.ledger.settings.sharedLedgerId ?? ''
    await this.run(stopSharing)
    await this.api.leave(ledgerId)
  }

  async sync(): Promise<void> {
    const member = membershipOf(this.ledger)
    if (member) await syncRound(this.store, this.api, member)
  }

  async restart(): Promise<void> {
    this.store = await this.device.launch()
  }

  /** Every shared record, in an order that is the same on every phone. */
  sharedRows(): SharedRecord[] {
    return SHARED_COLLECTIONS.flatMap((collection) =>
      [...this.ledger[collection].all()].sort((a, b) => compareText(a.id, b.id)),
    )
  }
}

/** Syncs each in turn, twice, which is enough for all to have everything. */
export async function syncAll(...phones: TestPhone[]): Promise<void> {
  for (const phone of [...phones, ...phones]) await phone.sync()
}

/** Two phones that share one ledger and are in step. Ben is paid on the 10th. */
export async function sharingCouple(server: MemoryServer): Promise<[TestPhone, TestPhone]> {
  const [ana, ben] = [
    await TestPhone.setUp(server, 'ana'),
    await TestPhone.setUp(server, 'ben', 10),
  ]
  await ben.join(await ana.create())
  await syncAll(ana, ben)
  return [ana, ben]
}
