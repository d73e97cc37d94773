import { act, launch, press, screen, settle, TestLedger } from '@test/app'
import { router } from 'expo-router'

test('only the tab in view is mounted, and Back leads from any other to Home', async () => {
  await launch({ home: new TestLedger() })
  await press('tab-transactions')
  await press('tab-cards')
  expect(screen.getByTestId('tab-cards')).toBeSelected()
  expect(screen.queryByTestId('search', { includeHiddenElements: true })).toBeNull()

  await act(() => router.back())
  await settle()
  expect(screen.getByTestId('tab-home')).toBeSelected()
  expect(router.canGoBack()).toBe(false)
})
