import { create } from 'zustand'

export interface Snack {
  message: string
  action?: { label: string; onPress: () => void }
  /** An error stays until it is dismissed. */
  isError?: boolean
  /** It keeps its five seconds when another comes: for an Undo that is the only way back. */
  isLasting?: boolean
  testID?: string
}

export interface ShownSnack extends Snack {
  key: number
}

const SHOWN_FOR = 5000

/** Oldest first. */
export const useSnacks = create<{ snacks: readonly ShownSnack[] }>(() => ({ snacks: [] }))

let shownCount = 0

export function dismissSnack(key: number): void {
  useSnacks.setState(({ snacks }) => ({ snacks: snacks.filter((snack) => snack.key !== key) }))
}

export function showSnack(snack: Snack): void {
  const key = ++shownCount
  useSnacks.setState(({ snacks }) => ({
    snacks: [...snacks.filter(({ isLasting }) => isLasting), { ...snack, key }],
  }))
  if (!snack.isError) setTimeout(() => dismissSnack(key), SHOWN_FOR)
}

/** Ends every Undo too, so it is for when the ledger that they belong to goes. */
export function hideSnack(): void {
  useSnacks.setState({ snacks: [] })
}
