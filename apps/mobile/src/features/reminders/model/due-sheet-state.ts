import { create } from 'zustand'

export const useDueSheet = create<{ occurrenceId: string | null }>(() => ({ occurrenceId: null }))

export function openDueSheet(occurrenceId: string): void {
  useDueSheet.setState({ occurrenceId })
}

export function closeDueSheet(): void {
  useDueSheet.setState({ occurrenceId: null })
}
