import { isLive } from '@payday/ledger'
import AsyncStorage from '@react-native-async-storage/async-storage'
import {
  flip,
  launch,
  press,
  relaunch,
  screen,
  seoul,
  settle,
  storedLedger,
  TestLedger,
} from '@test/app'
import { getDocumentAsync } from 'expo-document-picker'
import { File, Paths } from 'expo-file-system'
import { shareAsync } from 'expo-sharing'

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }))
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }))

const SHEET = '날짜,내용,금액\n2027-04-01,국수,7000\n2027-04-02,택시,4500\n2027-04-31,간식,500'
const amounts = () =>
  storedLedger()
    .transactions.pick(isLive)
    .map(({ amount }) => amount)

async function pickOnSettings(content) {
  const home = new TestLedger()
  home.add({ amount: 4500, memo: 'Lunch', occurredAt: seoul('04-02') })
  await launch({ home, url: '/settings' })
  const file = new File(Paths.cache, 'picked')
  file.write(content)
  getDocumentAsync.mockResolvedValueOnce({ canceled: false, assets: [{ uri: file.uri }] })
  await press('sheet-import')
  await settle()
}

test('an import is previewed, asks about a doubtful row, and can be removed after its snackbar', async () => {
  await pickOnSettings(SHEET)
  expect(screen.getByText(/Row 4: “2027-04-31” is not a date/)).toBeTruthy()
  expect(screen.getByTestId('import-expense')).toHaveTextContent('₩7,000')
  await flip('import-doubtful')
  expect(screen.getByTestId('import-expense')).toHaveTextContent('₩11,500')
  expect(amounts()).toEqual([4500])

  await press('confirm')
  expect(screen.getByTestId('import-done')).toHaveTextContent(/2 rows imported/)
  expect(amounts()).toEqual([7000, 4500, 4500])
  await settle(6000)
  await press('import-undo')
  expect(amounts()).toEqual([4500])
  expect(screen.queryByTestId('import-undo')).toBeNull()
})

test('an import whose write fails changes nothing, and says why', async () => {
  await pickOnSettings(SHEET)
  AsyncStorage.multiSet.mockRejectedValueOnce(new Error('The disk is on fire'))
  await press('confirm')
  expect(screen.getByText(/The disk is on fire/)).toBeTruthy()
  await relaunch()
  expect([amounts(), storedLedger().merchantHints.all()]).toEqual([[4500], []])
})

test('a file that is no spreadsheet is refused, and the export goes to the share sheet', async () => {
  await pickOnSettings('<html>')
  expect(screen.getByTestId('import-error')).toHaveTextContent(/HTML/)
  await press('sheet-export')
  const [uri, options] = shareAsync.mock.lastCall
  expect([new File(uri).name, options]).toEqual([
    'payday-ledger-2027-04-03.csv',
    { mimeType: 'text/csv' },
  ])
  expect(await new File(uri).text()).toContain('Lunch,4500')
})
