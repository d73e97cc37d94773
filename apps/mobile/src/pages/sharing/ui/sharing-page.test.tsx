import { changeSettings, saveTransaction, setBudget, STARTER_CATEGORIES } from '@payday/ledger'
import { expenseChange, MemoryServer, pullEverything } from '@payday/sharing/testing'
import NetInfo from '@react-native-community/netinfo'
import { act, launch, press, screen, settle, storedLedger, TestLedger, type } from '@test/app'
import { setItemAsync } from 'expo-secure-store'
import { AppState } from 'react-native'
import { ledgerStore } from '@/entities/ledger'
import { apiAt } from '@/features/sync/model/api'

jest.mock('@/features/sync/model/api', () => ({
  ...jest.requireActual('@/features/sync/model/api'),
  apiAt: jest.fn(),
}))
jest.mock('expo-secure-store', () => ({ setItemAsync: jest.fn(), getItemAsync: async () => null }))

const noSignal = () => Promise.reject(new Error('No signal'))
const status = () => screen.getByTestId('sync-status')

async function open() {
  const server = new MemoryServer()
  const api = server.client()
  apiAt.mockReset().mockReturnValue(api)
  const home = new TestLedger()
  home.run(setBudget(null, 1_500_000))
  const lunch = home.add({ amount: 9000, memo: 'Lunch' })
  await launch({ home, url: '/settings/sharing' })
  return { server, api, lunch }
}

async function create() {
  const opened = await open()
  await type('sharing-server', 'ledger.example.com')
  await press('sharing-create')
  const partner = opened.server.client()
  const { ledgerId } = await partner.join(screen.getByTestId('invite-code').props.children)
  const partnersMemos = async () =>
    (await pullEverything(partner, ledgerId)).flatMap(({ record }) => record.memo ?? [])
  const write = async (id, memo) => {
    await act(() => ledgerStore.commit(saveTransaction({ ...opened.lunch, id, memo, split: null })))
    await settle()
  }
  return { ...opened, partnersMemos, write }
}

test('a phone shares only over HTTPS, and keeps its token in the secure store alone', async () => {
  await open()
  expect(screen.getByTestId('shared-transactions')).toHaveTextContent('1')
  await type('sharing-server', 'http://ledger.example.com')
  await press('sharing-create')
  expect(screen.getByText('The address must start with https://')).toBeOnTheScreen()
  expect(apiAt).not.toHaveBeenCalled()

  apiAt.mockImplementation(jest.requireActual('@/features/sync/model/api').apiAt)
  const pass = { ledgerId: 'home', memberId: 'me', token: 'secret', inviteCode: 'K7M2QX' }
  const fetch = jest
    .spyOn(globalThis, 'fetch')
    .mockResolvedValue({ ok: true, json: async () => pass })
  await type('sharing-server', 'ledger.example.com')
  await press('sharing-create')
  expect(fetch.mock.calls[0][0]).toBe('https://ledger.example.com/api/ledgers')
  expect(setItemAsync).toHaveBeenCalledWith('member-token.home', 'secret')
  expect(JSON.stringify(storedLedger().memberships.all())).not.toContain('secret')
  expect(screen.getByTestId('sharing-locked-out')).toBeOnTheScreen()
  fetch.mockRestore()
})

test('a write is sent at once, and a queued one on reconnect or on return to the app', async () => {
  const { api, partnersMemos, write } = await create()
  await write('a', 'At once')
  expect(await partnersMemos()).toEqual(['Lunch', 'At once'])
  expect(NetInfo.configure.mock.lastCall[0].reachabilityShouldRun()).toBe(false)

  const wakers = {
    Reconnect: () => NetInfo.addEventListener.mock.lastCall[0]({ isConnected: true }),
    Return: () => AppState.addEventListener.mock.calls.forEach(([, listen]) => listen('active')),
  }
  for (const [memo, wake] of Object.entries(wakers)) {
    api.onLeg = noSignal
    await write(memo, memo)
    expect(status()).toHaveTextContent('Offline – changes queued')
    api.onLeg = () => undefined
    act(() => void wake())
    await settle()
    expect(status()).toHaveTextContent('Synced just now')
    expect(await partnersMemos()).toContain(memo)
  }
})

test('a refused record is named, and can be sent again', async () => {
  const { server, partnersMemos, write } = await create()
  server.maxRecords = STARTER_CATEGORIES.length + 2
  await write('a', 'Taxi')
  expect(screen.getByText('Taxi, ₩9,000: The shared ledger is full')).toBeOnTheScreen()
  server.maxRecords += 1
  await press('sharing-retry')
  expect(await partnersMemos()).toContain('Taxi')
})

test('a new code replaces the old one', async () => {
  const { server } = await create()
  const old = screen.getByTestId('invite-code').props.children
  await press('invite-renew')
  expect(screen.getByTestId('invite-code')).not.toHaveTextContent(old)
  await expect(server.client().join(old)).rejects.toThrow('Code not found')
})

test('leaving works offline, warns of unsent changes, keeps them, and ends all calls', async () => {
  const { api, write } = await create()
  api.onLeg = jest.fn(noSignal)
  await write('a', 'Taxi')
  await press('sharing-leave')
  expect(screen.getByText(/will not get 1 change/)).toBeOnTheScreen()
  await press('confirm')
  expect(screen.getByTestId('shared-transactions')).toHaveTextContent('2')
  api.onLeg.mockClear()
  await act(() => ledgerStore.commit(changeSettings({ theme: 'dark' })))
  await settle(60_000)
  expect(api.onLeg).not.toHaveBeenCalled()
})

test('joining asks whose budget holds, and a record that cannot be read is named', async () => {
  const { server } = await open()
  const partner = server.client()
  const { ledgerId, inviteCode } = await partner.createLedger()
  const budget = { id: 'budget:overall', categoryId: null, amount: 2_000_000 }
  await partner.push(ledgerId, [
    { kind: 'budget', record: budget },
    expenseChange('a', { memo: 'Loan' }),
  ])
  server.ledgers.get(ledgerId).records.get('transaction/a').change.record.type = 'loan'
  await type('sharing-server', 'ledger.example.com')
  await type('sharing-code', inviteCode)
  await press('sharing-join')
  expect(screen.getByTestId('join-budget-no')).toHaveTextContent('Theirs, ₩2,000,000')
  expect(storedLedger().settings.sharedLedgerId).toBeNull()

  await press('join-budget-yes')
  await press('confirm')
  const budgets = (await pullEverything(partner, ledgerId)).filter(({ kind }) => kind === 'budget')
  expect(budgets).toMatchObject([{ record: { amount: 1_500_000 } }])
  expect(status()).toHaveTextContent('1 change could not be read')
  expect(screen.getByTestId('sharing-unreadable')).toHaveTextContent(/Loan: record.type/)
})
