import type { LocalDate } from '@payday/calendar'
import { create } from 'zustand'

/** A day in the pay period in view. Null follows today, so the screens turn over on payday. */
export const useChosenDay = create<{ day: LocalDate | null }>(() => ({ day: null }))

export function showPeriodOf(day: LocalDate | null): void {
  useChosenDay.setState({ day })
}
