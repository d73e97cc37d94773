import { writeBackup } from '@payday/ledger'
import { startSharing } from '@payday/sharing'
import AsyncStorage from '@react-native-async-storage/async-storage'
import { launch, press, relaunch, screen, settle, storedLedger, TestLedger } from '@test/app'
import { installListener } from '@test/listener'
import { getDocumentAsync } from 'expo-document-picker'
import { Directory, File, Paths } from 'expo-file-system'
import { shareAsync } from 'expo-sharing'
import { safetyFolder } from '@/shared/storage'
import { apiAt } from '@/features/sync/model/api'

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }))
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }))
jest.mock('@/features/sync/model/api', () => ({ apiAt: jest.fn() }))

afterEach(() => shareAsync.mockReset())

function homeWith(...amounts) {
  const home = new TestLedger()
  for (const amount of amounts) home.add({ amount })
  return home
}

const openSettings = (home = homeWith(4500)) => launch({ home, url: '/settings' })
const amounts = () =>
  storedLedger()
    .transactions.all()
    .map(({ amount }) => amount)
const BACKUP = writeBackup(homeWith(1000, 2000).ledger)

async function pick(content) {
  const file = new File(Paths.cache, 'picked')
  file.write(content)
  getDocumentAsync.mockResolvedValueOnce({ canceled: false, assets: [{ uri: file.uri }] })
  await press('backup-restore')
}

/** In both copies. */
async function damage(key) {
  await AsyncStorage.setItem(`payday-ledger/${key}`, '{')
  for (const name of await safetyFolder.list()) await safetyFolder.remove(name)
}

describe('export', () => {
  test('hands the share sheet a JSON file named with the date', async () => {
    await openSettings()
    await press('backup-export')
    const [uri, options] = shareAsync.mock.lastCall
    expect([new File(uri).name, options]).toEqual([
      'payday-ledger-2027-04-03.json',
      { mimeType: 'application/json' },
    ])
    expect(JSON.parse(await new File(uri).text()).transactions).toMatchObject([{ amount: 4500 }])
  })

  test('saves to the folder that the user picks, and then says when it did', async () => {
    await openSettings()
    const folder = new Directory(Paths.cache, 'Documents')
    folder.create({ idempotent: true })
    const picker = jest.spyOn(Directory, 'pickDirectoryAsync')
    picker.mockRejectedValueOnce(
      Object.assign(new Error('Cancelled'), { code: 'ERR_PICKER_CANCELLED' }),
    )
    await press('backup-save')
    expect(screen.getByTestId('last-backup')).toHaveTextContent(/No backup/)
    expect(screen.queryByText(/could not be exported/)).toBeNull()

    picker.mockResolvedValueOnce(folder)
    await press('backup-save')
    const text = await new File(folder, 'payday-ledger-2027-04-03.json').text()
    expect(JSON.parse(text).transactions).toMatchObject([{ amount: 4500 }])
    expect(screen.getByTestId('last-backup')).toHaveTextContent('Last backup: Today 12:00')
  })

  test('is offered on Home until it is made or dismissed, and again the next period', async () => {
    await launch({ home: homeWith(4500) })
    await press('backup-offer-dismiss')
    await relaunch({ now: '04-22' })
    expect(screen.queryByTestId('backup-offer')).toBeNull()
    await relaunch({ now: '04-23' })
    await press('backup-offer-open')
    await press('backup-export')
    expect(shareAsync).toHaveBeenCalledTimes(1)
    expect(screen.queryByTestId('backup-offer')).toBeNull()
  })

  test('says why it failed', async () => {
    await openSettings()
    shareAsync.mockRejectedValueOnce(new Error('No space left on device'))
    await press('backup-export')
    expect(screen.getByText('No space left on device')).toBeOnTheScreen()
  })
})

describe('restore', () => {
  test("shows the counts beside today's, and replaces nothing until it is confirmed", async () => {
    await openSettings()
    await pick(`\uFEFF${BACKUP}`)
    expect(screen.getByLabelText('1 now')).toBeOnTheScreen()
    expect(screen.getByLabelText('2 in the backup')).toBeOnTheScreen()
    await press(screen.getByText('Cancel'))
    expect(amounts()).toEqual([4500])
    await pick(BACKUP)
    await press('confirm')
    expect(screen.getByTestId('restore-done')).toBeOnTheScreen()
    expect(amounts()).toEqual([1000, 2000])
  })

  test('does nothing when the user backs out of the picker', async () => {
    await openSettings()
    getDocumentAsync.mockResolvedValueOnce({ canceled: true, assets: null })
    await press('backup-restore')
    expect(screen.getByTestId('backup-restore')).toHaveTextContent(/Restore a backup/)
    expect(screen.queryByTestId('restore-error')).toBeNull()
  })

  test('refuses bytes that are not text, and a file over 100 MB unread', async () => {
    await openSettings()
    await pick(new Uint8Array([0xff, 0xd8, 0xff]))
    expect(screen.getByTestId('restore-error')).toHaveTextContent(/not a valid backup.*not UTF-8/)

    const size = jest
      .spyOn(Object.getPrototypeOf(File.prototype), 'size', 'get')
      .mockReturnValue(250e6)
    const read = jest.spyOn(File.prototype, 'arrayBuffer')
    await pick(BACKUP)
    expect(screen.getByTestId('restore-error')).toHaveTextContent(/It is 250 MB/)
    expect(read).not.toHaveBeenCalled()
    for (const spy of [size, read]) spy.mockRestore()
  })

  test('keeps the old ledger when storage refuses, and can be tried again', async () => {
    await openSettings()
    await pick(BACKUP)
    AsyncStorage.multiSet.mockRejectedValueOnce(new Error('database or disk is full'))
    await press('confirm')
    expect(screen.getByText(/Nothing was saved.*disk is full/)).toBeOnTheScreen()
    expect(amounts()).toEqual([4500])
    await press('confirm')
    expect(amounts()).toEqual([1000, 2000])
  })

  test('replaces a ledger that cannot be opened', async () => {
    await openSettings()
    screen.unmount()
    await damage('settings.0')
    await relaunch()
    expect(screen.getByTestId('start-failure')).toHaveTextContent(/settings are damaged/)
    await pick(BACKUP)
    await press('confirm')
    expect(screen.getByTestId('total-expense')).toHaveTextContent('₩3,000')
    expect(screen.getByTestId('restore-done')).toBeOnTheScreen()
  })

  test('asks for each file of a backup that is several', async () => {
    await openSettings()
    const { transactions, ...rest } = JSON.parse(BACKUP)
    const [first, second] = transactions.map((row, n) =>
      JSON.stringify({
        ...rest,
        part: { number: n + 1, count: 2, savedAt: 'today' },
        transactions: [row],
      }),
    )
    await pick(second)
    expect(screen.getByTestId('restore-incomplete')).toHaveTextContent(/Pick part 1 of 2/)
    await pick(first)
    await press('confirm')
    expect(amounts()).toEqual([1000, 2000])
  })

  test('leaves the shared ledger, and sends it nothing', async () => {
    const offline = jest.fn(() => Promise.reject(new Error('No signal')))
    const leave = jest.fn(async () => undefined)
    apiAt.mockReturnValue({ push: offline, pull: offline, leave })
    const home = homeWith(4500)
    home.run(startSharing('https://ledger.example.com', { ledgerId: 'ours', memberId: 'me' }))
    await openSettings(home)
    await pick(BACKUP)
    expect(screen.getByText(/You leave the shared ledger/)).toBeOnTheScreen()
    offline.mockClear()
    await press('confirm')
    await settle(120_000)
    expect([leave.mock.calls, offline.mock.calls]).toEqual([[['ours']], []])
    expect(storedLedger().memberships.all()).toMatchObject([{ memberId: 'me' }])
    expect([storedLedger().settings.sharedLedgerId, storedLedger().outbox.all()]).toEqual([
      null,
      [],
    ])
  })
})

test('a month that is damaged in both copies is named, and the rest opens', async () => {
  const home = homeWith(4500)
  home.add({ amount: 700, occurredAt: '2027-01-10T12:00:00+09:00' })
  await launch({ home })
  await damage('transactions.2027-01.0')
  await relaunch()
  expect(screen.getByTestId('storage-loss')).toHaveTextContent(/Transactions of 1 Jan – 31 Jan/)
  expect(screen.getByTestId('total-expense')).toHaveTextContent('₩4,500')
  await press('storage-loss-accept')
  await relaunch()
  expect(screen.queryByTestId('storage-loss')).toBeNull()
})

test('deleting all data also removes the exported file and stops reading card apps', async () => {
  const listener = installListener()
  await openSettings()
  await press('backup-export')
  await press('delete-all')
  expect(amounts()).toEqual([4500])
  await press('confirm')
  expect(screen.getByTestId('first-run-done')).toBeOnTheScreen()
  expect(new File(shareAsync.mock.lastCall[0]).exists).toBe(false)
  expect(await listener.approvedApps()).toEqual([])
})

test('a ledger that is started after deleting all data opens on today', async () => {
  await launch({ home: homeWith(4500) })
  for (const id of ['period-previous', 'open-settings', 'delete-all', 'confirm', 'first-run-done'])
    await press(id)
  expect(screen.getByTestId('period-label')).toHaveTextContent('25 Mar – 22 Apr')
})
