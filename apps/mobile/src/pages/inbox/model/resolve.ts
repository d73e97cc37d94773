import type { Command } from '@payday/ledger'
import { notificationAsync } from 'expo-haptics'
import { perform } from '@/entities/ledger'

/** Commits a tap that takes drafts out of the Inbox, and offers Undo with the message. */
export async function resolve(command: Command, message: string): Promise<void> {
  // A phone with no vibrator has nothing to report.
  if (await perform(command, message)) notificationAsync().catch(() => undefined)
}
