import { COLLECTIONS, newLedger, newTransaction } from '@payday/ledger'
import { generatedLedger, starterId } from '@payday/ledger/testing'
import { MemoryDevice } from './memory-device'

export const PAYDAY = { paydayDay: 25, paydayWeekendRule: 'prev', holidays: false }
export const history = (count, days) => generatedLedger({ count, days, lastDay: '2027-04-03' })
export const spend = (amount, fields) => (_, context) => ({
  transactions: [
    newTransaction({ type: 'expense', amount, categoryId: starterId('Food'), ...fields }, context),
  ],
})
export const stateOf = (store) => store.state.getState()
export const contentsOf = (store) => {
  const { ledger } = stateOf(store)
  return [ledger.settings, ...COLLECTIONS.map((name) => ledger[name].all())]
}
export const amountsOf = (store) =>
  stateOf(store)
    .ledger.transactions.all()
    .map(({ amount }) => amount)

export async function phoneWith(ledger = newLedger(PAYDAY)) {
  const device = new MemoryDevice()
  const store = await device.launch()
  await store.start(ledger)
  return { device, store }
}

export function failWhen(device, shouldFail) {
  let steps = 0
  device.onStep = (step) => {
    if (shouldFail(step, steps++)) throw new Error('database or disk is full')
  }
}
