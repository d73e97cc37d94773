import { SharingFailure } from '@payday/sharing'

/** Past this many addresses the longest idle is forgotten, which bounds the memory. */
const MAX_ADDRESSES = 50_000

export class OverAllowance extends SharingFailure {
  constructor(readonly waitSeconds: number) {
    super('tooOften', `Too many tries. Try again in ${Math.ceil(waitSeconds / 60)} min`)
  }
}

/** So many uses for each address in any stretch of `windowMs`. */
export class Allowance {
  private readonly uses = new Map<string, number[]>()

  constructor(
    private readonly limit: number,
    private readonly windowMs: number,
  ) {}

  /**
   * Counts before the work is done, so that tries made at once cannot slip past together.
   * Returns the way to take the use back.
   */
  spend(address: string, now: number): () => void {
    const recent = (this.uses.get(address) ?? []).filter((time) => time > now - this.windowMs)
    if (recent.length >= this.limit)
      throw new OverAllowance(Math.ceil((Math.min(...recent) + this.windowMs - now) / 1000))
    this.uses.delete(address)
    this.uses.set(address, [...recent, now])
    const [idlest] = this.uses.keys()
    if (idlest !== undefined && this.uses.size > MAX_ADDRESSES) this.uses.delete(idlest)
    return () => {
      const times = this.uses.get(address) ?? []
      if (times.includes(now)) times.splice(times.indexOf(now), 1)
    }
  }
}
