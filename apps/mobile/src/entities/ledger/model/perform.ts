import { Refusal, type Command } from '@payday/ledger'
import { causeOf } from '@payday/store'
import type { FieldPath, FieldValues, UseFormReturn } from 'react-hook-form'
import { forgetTap, showSnack, spendTap, type Snack } from '@/shared/ui'
import { ledgerStore } from './store'

function undoSnack(message: string, undo: Command): Snack {
  return { message, action: { label: 'Undo', onPress: () => void perform(undo) } }
}

export function offerUndo(message: string, undo: Command): void {
  showSnack(undoSnack(message, undo))
}

/** Resolves to the command that undoes it, or tells the user why it failed. */
async function commitTap(command: Command): Promise<Command | undefined> {
  spendTap()
  try {
    return await ledgerStore.commit(command)
  } catch (error) {
    showSnack({ message: causeOf(error), isError: true })
    return undefined
  }
}

/**
 * Commits a tap's command and tells the user why if it fails. With `undoable`, it says that
 * and offers Undo. Resolves to whether the change was stored.
 */
export async function perform(command: Command, undoable?: string): Promise<boolean> {
  const undo = await commitTap(command)
  if (undo && undoable) offerUndo(undoable, undo)
  return undo !== undefined
}

/** Like `perform`, but no later message cuts its Undo short. The message names what went. */
export async function performDeletion(command: Command, message: string): Promise<boolean> {
  const undo = await commitTap(command)
  if (undo) showSnack({ ...undoSnack(message, undo), isLasting: true })
  return undo !== undefined
}

/**
 * Awaits a form's save. A refusal goes to the field that it names, anything else to
 * the `SaveButton`, and the typing stays. Resolves to whether the save succeeded.
 */
export async function saveForm<Values extends FieldValues>(
  form: Pick<UseFormReturn<Values>, 'getValues' | 'setError'>,
  save: Promise<unknown>,
): Promise<boolean> {
  spendTap()
  try {
    await save
    return true
  } catch (error) {
    forgetTap()
    const field = error instanceof Refusal ? error.field : undefined
    const name =
      field !== undefined && field in form.getValues() ? (field as FieldPath<Values>) : 'root'
    form.setError(name, { message: causeOf(error) })
    return false
  }
}
