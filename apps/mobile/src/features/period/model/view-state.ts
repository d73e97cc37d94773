import { create, type StoreApi, type UseBoundStore } from 'zustand'
import { ledgerStore } from '@/entities/ledger'

/** What a tab is set to show. It outlives the tab, which is unmounted when left, but not the ledger. */
export function viewState<State extends object>(initial: State): UseBoundStore<StoreApi<State>> {
  const useView = create(() => initial)
  ledgerStore.state.subscribe(({ ledger }) => {
    if (!ledger) useView.setState(initial, true)
  })
  return useView
}
