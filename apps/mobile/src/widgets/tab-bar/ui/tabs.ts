export interface Tab {
  /** Its file in the routes. */
  route: string
  label: string
  icon: 'home' | 'receipt' | 'pie-chart' | 'card'
}

export const HOME = 'index'

export const TABS: readonly Tab[] = [
  { route: HOME, label: 'Home', icon: 'home' },
  { route: 'transactions', label: 'Transactions', icon: 'receipt' },
  { route: 'stats', label: 'Stats', icon: 'pie-chart' },
  { route: 'cards', label: 'Cards', icon: 'card' },
]
