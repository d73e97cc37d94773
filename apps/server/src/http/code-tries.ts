import { codeNotFound, plainInviteCode, SharingFailure } from '@payday/sharing'
import { Allowance } from './allowance'

const WINDOW_MS = 10 * 60_000
const EVERYONE = ''

/** Wrong invite codes, counted for each address and for all of them together. */
export class CodeTries {
  private readonly ofAddress = new Allowance(10, WINDOW_MS)
  private readonly ofAll = new Allowance(100, WINDOW_MS)

  /** Only a code that is looked up and not found spends a try: not an empty one, and not an outage. */
  async attempt<Pass>(
    { code, address, now }: { code: string; address: string; now: number },
    join: () => Promise<Pass>,
  ): Promise<Pass> {
    if (plainInviteCode(code) === '') throw codeNotFound()
    const refunds: (() => void)[] = []
    try {
      refunds.push(this.ofAddress.spend(address, now))
      refunds.push(this.ofAll.spend(EVERYONE, now))
      return await join()
    } catch (error) {
      if (error instanceof SharingFailure && error.reason === 'codeNotFound') refunds.length = 0
      throw error
    } finally {
      for (const refund of refunds) refund()
    }
  }
}
